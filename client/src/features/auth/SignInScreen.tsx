import { zodResolver } from '@hookform/resolvers/zod';
import { credentials } from '@moto/core/schemas/account.schemas';
import { router } from 'expo-router';
import { useEffect } from 'react';
import { useForm } from 'react-hook-form';
import { callAsGuest } from '@/api/call';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { useSubmit } from '@/hooks/useSubmit';
import { startSession, useSession } from '@/store/session';
import { AuthScreen } from './AuthScreen';
import { CredentialFields } from './CredentialFields';
import { eraseDeleted } from './erase-deleted';
import { passwordInput } from './inputs';
import { ProviderButtons } from './ProviderButtons';
import { ServerRow } from './ServerRow';
import { SubmitButton } from './SubmitButton';

export function SignInScreen() {
  // Still set after a 401, and cleared by signing out.
  const formerRider = useSession((session) => session.user);
  const form = useForm({
    resolver: zodResolver(credentials),
    defaultValues: { email: formerRider?.email ?? '', password: '' },
  });
  const submission = useSubmit(form, async (body) =>
    startSession(await callAsGuest('login', { body })),
  );
  // Finishes what a kill interrupted. A failure is tried again the next time.
  useEffect(() => void eraseDeleted().catch(() => undefined), []);

  return (
    <AuthScreen title="Sign in" text="Record your rides and find people to ride with.">
      {formerRider && <Notice text="Your session has ended. Your rides are safe on this device." />}
      <ServerRow />
      <ProviderButtons />
      <CredentialFields form={form} passwordInput={passwordInput} onSubmit={submission.submit} />
      <SubmitButton label="Sign in" {...submission} />
      <Button label="Create account" variant="secondary" onPress={() => router.push('/register')} />
      <Button label="Forgot password?" variant="ghost" onPress={() => router.push('/forgot')} />
    </AuthScreen>
  );
}
