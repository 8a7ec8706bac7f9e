// Signing in: first an address, then the code that is mailed to it.

import { zodResolver } from '@hookform/resolvers/zod';
import { signInCodeSchema, signInEmailSchema } from '@voltpool/domain';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { Text } from 'react-native-paper';
import Button from '../../components/Button';
import { FormFailure, submit } from '../../components/form/submitting';
import TextField from '../../components/form/TextField';
import { Inline } from '../../components/Layout';
import Strip from '../../components/Strip';
import { useNotify } from '../../context/NoticeContext';
import { useSession, useSessionActions } from '../../context/SessionContext';
import { useServer } from '../../hooks/useServer';
import { sendSignInCode, signInWithCode } from '../../services/session/account';
import { palette, shadows, space } from '../../theme';
import SignInLayout from './SignInLayout';

function Question({ title, message, form, field, submitLabel, onSubmit }) {
  const { isSubmitting } = form.formState;
  const send = () => !isSubmitting && submit(form, onSubmit);
  return (
    <>
      <Text role="heading" variant="headlineSmall">
        {title}
      </Text>
      <Text variant="bodyMedium" style={styles.message}>
        {message}
      </Text>
      <TextField control={form.control} enterKeyHint="go" onSubmitEditing={send} {...field} />
      <FormFailure control={form.control} isBesideItsFields />
      <Button
        look="main"
        label={submitLabel}
        isBusy={isSubmitting}
        onPress={send}
        style={styles.button}
      />
    </>
  );
}

function EmailStep({ onSent }) {
  const server = useServer();
  const form = useForm({ resolver: zodResolver(signInEmailSchema), defaultValues: { email: '' } });

  async function send({ email }) {
    await server(sendSignInCode, { email });
    onSent(email);
  }

  return (
    <Question
      title="Sign in to your organisation"
      message="Enter your work e-mail address, and we will send you a six-digit code."
      form={form}
      field={{ name: 'email', label: 'E-mail address', kind: 'email', autoComplete: 'email' }}
      submitLabel="Send me a code"
      onSubmit={send}
    />
  );
}

function CodeStep({ email, onBack }) {
  const server = useServer();
  const notify = useNotify();
  const { checkIn } = useSessionActions();
  const form = useForm({
    resolver: zodResolver(signInCodeSchema),
    defaultValues: { email, code: '' },
  });

  async function signIn(emailAndCode) {
    await server(signInWithCode, emailAndCode);
    await checkIn();
  }

  async function resend() {
    await server(sendSignInCode, { email });
    form.reset();
    notify('A new code is on its way');
  }

  return (
    <>
      <Question
        title="Check your inbox"
        message={`We sent a code to ${email}. It works for 10 minutes.`}
        form={form}
        field={{
          name: 'code',
          label: 'Six-digit code',
          kind: 'whole',
          autoComplete: 'one-time-code',
          autoFocus: true,
        }}
        submitLabel="Sign in"
        onSubmit={signIn}
      />
      <Inline style={styles.links}>
        <Button look="quiet" label="Send a new code" onPress={resend} />
        <Button look="quiet" label="Change address" onPress={onBack} />
      </Inline>
    </>
  );
}

export default function SignInScreen() {
  const message = useSession((session) => session.message);
  const [email, setEmail] = useState(null);
  return (
    <SignInLayout>
      {message && <Strip>{message}</Strip>}
      {email ? (
        <CodeStep email={email} onBack={() => setEmail(null)} />
      ) : (
        <EmailStep onSent={setEmail} />
      )}
    </SignInLayout>
  );
}

const styles = StyleSheet.create({
  message: { marginBottom: space.sm, color: palette.secondary },
  button: { minHeight: 56, marginTop: space.sm, boxShadow: shadows.glow },
  links: { justifyContent: 'space-between' },
});
