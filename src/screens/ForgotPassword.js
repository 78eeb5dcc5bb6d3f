import { EmailField, useTypedEmail } from '../components/forms/AccountFields';
import { MailSent } from '../components/forms/MailSent';
import { Form, Screen } from '../components/shell/Screen';
import { Button } from '../components/ui/Button';
import { ErrorText, Text } from '../components/ui/Text';
import { useSubmitting } from '../components/ui/useRequest';
import { resetRequestSchema } from '../domain/credentials';
import { fieldErrors } from '../domain/schemas';
import { requestReset } from '../redux/account/signIn';
import { useAppDispatch } from '../redux/hooks';

/** @param {import('../navigation/routes').ScreenProps<'ForgotPassword'>} props */
export function ForgotPassword({ navigation }) {
  const dispatch = useAppDispatch();
  const [email, setEmail] = useTypedEmail();
  const send = () => dispatch(requestReset(email));
  const problems = fieldErrors(resetRequestSchema, { email });
  const { submit, shown, isBusy, error, isSent, reopen } = useSubmitting(problems, send);
  const toSignIn = () => navigation.popTo('SignIn');

  if (isSent) {
    const text = `If ${email.trim()} has an account, a link to choose a new password should arrive in a few minutes.`;
    return <MailSent text={text} onResend={send} onBack={reopen} onDone={toSignIn} />;
  }
  return (
    <Screen title="Forgot password" onBack={toSignIn}>
      <Form>
        <Text color="muted">Ask for a link to choose a new one.</Text>
        <EmailField
          autoFocus
          value={email}
          onChange={setEmail}
          error={shown.email}
          onSubmitEditing={submit}
        />
        <ErrorText>{error?.message}</ErrorText>
        <Button label="Send link" isBusy={isBusy} onPress={submit} />
      </Form>
    </Screen>
  );
}
