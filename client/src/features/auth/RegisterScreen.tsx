import { zodResolver } from '@hookform/resolvers/zod';
import { registration } from '@moto/core/schemas/account.schemas';
import { useForm } from 'react-hook-form';
import { callAsGuest } from '@/api/call';
import { Button } from '@/components/Button';
import { FormField } from '@/components/FormField';
import { useDiscardGuard } from '@/components/useDiscardGuard';
import { useSubmit } from '@/hooks/useSubmit';
import { startSession } from '@/store/session';
import { AuthScreen } from './AuthScreen';
import { CredentialFields } from './CredentialFields';
import { displayNameInput, newPasswordInput } from './inputs';
import { ProviderButtons } from './ProviderButtons';
import { ServerRow } from './ServerRow';
import { SubmitButton } from './SubmitButton';

export function RegisterScreen() {
  const form = useForm({
    resolver: zodResolver(registration),
    defaultValues: { displayName: '', email: '', password: '' },
  });
  const { close } = useDiscardGuard(form.formState.isDirty);
  const submission = useSubmit(form, async (body) =>
    startSession(await callAsGuest('register', { body })),
  );

  return (
    <AuthScreen title="Create account" text="Your rides stay private until you share them.">
      <ServerRow />
      <ProviderButtons />
      <FormField
        control={form.control}
        name="displayName"
        {...displayNameInput}
        returnKeyType="next"
        onSubmitEditing={() => form.setFocus('email')}
      />
      <CredentialFields form={form} passwordInput={newPasswordInput} onSubmit={submission.submit} />
      <SubmitButton label="Create account" {...submission} />
      <Button label="I already have an account" variant="ghost" onPress={close} />
    </AuthScreen>
  );
}
