'use client';

import { newPasswordSchema } from '@alumni/domain/accounts';

import { useSetNewPassword } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import { loadPage, withQuery } from '@/shared/routes';
import { NewPasswordFields, UsernameHint } from '@/widgets/credential-fields';

import { SubmitButton } from '../SubmitButton';

interface NewPasswordFormProps {
  code: string;
  email: string;
  next: string | undefined;
}

export const NewPasswordForm = ({ code, email, next }: NewPasswordFormProps) => {
  const reset = useSetNewPassword();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: newPasswordSchema,
    defaultValues: { password: '', confirmPassword: '' },
    onSubmit: async (values) => {
      await reset.mutateAsync({ ...values, code });
      await loadPage(withQuery('/auth', { tab: 'log-in', reset: 'done', next }));
    },
  });

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={<SubmitButton pending={isSubmitting}>Update Password</SubmitButton>}
    >
      <UsernameHint email={email} />
      <NewPasswordFields register={form.register} errors={errors} />
    </StackedForm>
  );
};
