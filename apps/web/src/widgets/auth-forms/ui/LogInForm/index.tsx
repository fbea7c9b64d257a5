'use client';

import { signInSchema } from '@alumni/domain/accounts';
import { Button } from '@alumni/ui';

import { useSignIn } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import { loadPage } from '@/shared/routes';
import { EmailField, PasswordField } from '@/widgets/credential-fields';

import { SubmitButton } from '../SubmitButton';

interface LogInFormProps {
  next: string | undefined;
  onForgot: (typedEmail: string) => void;
}

export const LogInForm = ({ next = '/', onForgot }: LogInFormProps) => {
  const signIn = useSignIn();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: signInSchema,
    defaultValues: { email: '', password: '' },
    onSubmit: (values) => signIn.mutateAsync(values).then(() => loadPage(next)),
  });
  const fields = { register: form.register, errors };

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={
        <div className="space-y-2">
          <SubmitButton pending={isSubmitting}>Log In</SubmitButton>
          <Button
            variant="ghost"
            className="w-full text-link"
            onClick={() => onForgot(form.getValues('email'))}
          >
            Forgot password?
          </Button>
        </div>
      }
    >
      <EmailField {...fields} />
      <PasswordField {...fields} name="password" label="Password" />
    </StackedForm>
  );
};
