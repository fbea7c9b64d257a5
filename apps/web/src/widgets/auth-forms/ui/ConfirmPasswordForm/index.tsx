'use client';

import { accountSchema, useConfirmSignUp } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import { loadPage } from '@/shared/routes';
import { PasswordField, UsernameHint } from '@/widgets/credential-fields';

import { SubmitButton } from '../SubmitButton';

/** Confirms a sign-up whose link was opened in another browser. */
export const ConfirmPasswordForm = ({ token, email }: { token: string; email: string }) => {
  const confirm = useConfirmSignUp();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema('ownPasswordSchema'),
    defaultValues: { password: '' },
    onSubmit: async ({ password }) => {
      const confirmation = await confirm.mutateAsync({ token, password });
      if (confirmation.status === 'confirmed') await loadPage(confirmation.next);
    },
  });

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={<SubmitButton pending={isSubmitting}>Confirm My Email</SubmitButton>}
    >
      <UsernameHint email={email} />
      <PasswordField register={form.register} errors={errors} name="password" label="Password" />
    </StackedForm>
  );
};
