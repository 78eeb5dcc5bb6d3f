import { useRef, useState } from 'react';
import { EmailField, PasswordField, useTypedEmail } from '../../components/forms/AccountFields';
import { Button } from '../../components/ui/Button';
import { ErrorText } from '../../components/ui/Text';
import { useSubmitting } from '../../components/ui/useRequest';
import { signInSchema } from '../../domain/credentials';
import { fieldErrors } from '../../domain/schemas';
import { requestVerification, signIn } from '../../redux/account/signIn';
import { useAppDispatch } from '../../redux/hooks';
import { useAskAboutData } from './useAskAboutData';

/** @param {{ isMain: boolean, onLinkSent: () => void }} props */
export function EmailForm({ isMain, onLinkSent }) {
  const dispatch = useAppDispatch();
  const askAboutData = useAskAboutData();
  const passwordInput = useRef(/** @type {import('react-native').TextInput | null} */ (null));
  const [email, setEmail] = useTypedEmail();
  const [password, setPassword] = useState('');
  const { submit, shown, run, isBusy, error } = useSubmitting(
    fieldErrors(signInSchema, { email, password }),
    () => dispatch(signIn({ email, password }, askAboutData)),
  );

  return (
    <>
      <EmailField
        value={email}
        onChange={setEmail}
        error={shown.email}
        enterKeyHint="next"
        onSubmitEditing={() => passwordInput.current?.focus()}
      />
      <PasswordField
        ref={passwordInput}
        value={password}
        onChange={setPassword}
        error={shown.password}
        enterKeyHint="go"
        onSubmitEditing={submit}
      />
      <ErrorText>{error?.message}</ErrorText>
      <Button label="Sign in" kind={isMain ? 'primary' : 'secondary'} isBusy={isBusy} onPress={submit} />
      {error?.code === 'email_unverified' && (
        <Button
          label="Send the link again"
          kind="secondary"
          onPress={() => run(() => dispatch(requestVerification(email)).then(onLinkSent))}
        />
      )}
    </>
  );
}
