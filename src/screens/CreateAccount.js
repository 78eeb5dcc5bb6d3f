import { useState } from 'react';
import { EmailField, PasswordField, useTypedEmail } from '../components/forms/AccountFields';
import { MailSent } from '../components/forms/MailSent';
import { PrivacyLink } from '../components/forms/PrivacyLink';
import { Form, Screen } from '../components/shell/Screen';
import { Button } from '../components/ui/Button';
import { ErrorText, Text } from '../components/ui/Text';
import { useSubmitting } from '../components/ui/useRequest';
import { serverName } from '../domain/addresses';
import { signUpSchema } from '../domain/credentials';
import { LIMITS } from '../domain/limits';
import { fieldErrors } from '../domain/schemas';
import { selectSignInServer } from '../redux/account/server';
import { requestVerification, signUp } from '../redux/account/signIn';
import { useAppDispatch, useAppSelector } from '../redux/hooks';

/** @param {import('../navigation/routes').ScreenProps<'CreateAccount'>} props */
export function CreateAccount({ navigation }) {
  const dispatch = useAppDispatch();
  const server = serverName(useAppSelector(selectSignInServer));
  const [email, setEmail] = useTypedEmail();
  const [password, setPassword] = useState('');
  const [confirmation, setConfirmation] = useState('');
  const invalid = fieldErrors(signUpSchema, { email, password });
  const { submit, shown, isBusy, error, isSent, reopen } = useSubmitting(
    password.normalize() === confirmation.normalize()
      ? invalid
      : { ...invalid, confirmation: 'The passwords do not match.' },
    () => dispatch(signUp({ email, password })),
  );
  const toSignIn = () => navigation.popTo('SignIn');

  if (isSent) {
    const text = `A link to verify ${email.trim()} should arrive in a few minutes.`;
    const resend = () => dispatch(requestVerification(email));
    return <MailSent text={text} onResend={resend} onBack={reopen} onDone={toSignIn} />;
  }

  return (
    <Screen title="Create account" onBack={toSignIn}>
      <Form>
        <EmailField
          autoFocus
          value={email}
          onChange={setEmail}
          error={shown.email}
          onSubmitEditing={submit}
        />
        <PasswordField
          isNew
          placeholder={`At least ${LIMITS.passwordMin} characters`}
          value={password}
          onChange={setPassword}
          error={shown.password}
          onSubmitEditing={submit}
        />
        <PasswordField
          isNew
          label="Confirm password"
          value={confirmation}
          onChange={setConfirmation}
          error={shown.confirmation}
          onSubmitEditing={submit}
        />
        <Text type="detail">Whoever runs {server} can read what it stores.</Text>
        <ErrorText>{error?.message}</ErrorText>
        <Button label="Create account" isBusy={isBusy} onPress={submit} />
        <PrivacyLink />
      </Form>
    </Screen>
  );
}
