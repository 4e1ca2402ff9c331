import type { FieldPath, UseFormReturn } from 'react-hook-form';
import type { FieldProps } from '@/components/Field';
import { FormField } from '@/components/FormField';
import { emailInput } from './inputs';

interface Credentials {
  email: string;
  password: string;
}

interface CredentialFieldsProps<Values extends Credentials, Parsed> {
  form: UseFormReturn<Values, unknown, Parsed>;
  passwordInput: FieldProps;
  onSubmit: () => unknown;
}

/** The last two fields of a form: Return leads from the address to the password, then submits. */
export function CredentialFields<Values extends Credentials, Parsed>({
  form,
  passwordInput,
  onSubmit,
}: CredentialFieldsProps<Values, Parsed>) {
  const path = (name: keyof Credentials) => name as FieldPath<Values>;
  return (
    <>
      <FormField
        control={form.control}
        name={path('email')}
        {...emailInput}
        returnKeyType="next"
        onSubmitEditing={() => form.setFocus(path('password'))}
      />
      <FormField
        control={form.control}
        name={path('password')}
        {...passwordInput}
        onSubmitEditing={() => void onSubmit()}
      />
    </>
  );
}
