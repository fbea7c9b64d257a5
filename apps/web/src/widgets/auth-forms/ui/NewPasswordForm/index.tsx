'use client';

import { Button } from '@alumni/ui';

import { accountSchema, useSetNewPassword } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import { Link } from '@/shared/navigation';
import { notifyAfterLoad } from '@/shared/notify';
import { loadPage, paths } from '@/shared/routes';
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
    schema: accountSchema('newPasswordSchema'),
    defaultValues: { password: '', confirmPassword: '' },
    onSubmit: async (values) => {
      await reset.mutateAsync({ ...values, code });
      notifyAfterLoad('Password updated successfully! You are logged in.');
      await loadPage(next ?? '/teams');
    },
  });

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={
        errors.root?.type === 'gone' ? (
          <Button asChild size="lg" className="w-full">
            <Link href={paths.forgotPassword(next)}>Get a New Link</Link>
          </Button>
        ) : (
          <SubmitButton pending={isSubmitting}>Update Password</SubmitButton>
        )
      }
    >
      <UsernameHint email={email} />
      <NewPasswordFields register={form.register} errors={errors} />
    </StackedForm>
  );
};
