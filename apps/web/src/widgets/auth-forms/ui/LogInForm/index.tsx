'use client';

import type { Addressee } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';
import { Button } from '@alumni/ui';

import { accountSchema, useSendCode, useSignIn } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import { EmailField, PasswordField } from '@/widgets/credential-fields';

import { type TypedProps, useReportTyped } from '../../model/typed';
import { SubmitButton } from '../SubmitButton';

interface LogInFormProps extends TypedProps {
  onLoggedIn: () => Promise<unknown>;
  onCodeSent: (to: Addressee) => void;
  onForgot?: () => void;
}

export const LogInForm = ({ typed, onTyped, onLoggedIn, onCodeSent, onForgot }: LogInFormProps) => {
  const signIn = useSignIn();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema('signInSchema'),
    defaultValues: { email: typed.email, password: typed.password },
    onSubmit: (values) => signIn.mutateAsync(values).then(onLoggedIn),
  });
  useReportTyped(form, onTyped);
  const fields = { register: form.register, errors };

  const sendCode = useSendCode({
    onSuccess: (_, to) => onCodeSent(to),
    onError: (error) => {
      const message = error instanceof AppError ? error.fields?.email : undefined;
      if (message) form.setError('email', { message }, { shouldFocus: true });
      else form.setError('root', { message: error.message });
    },
  });
  const askForCode = () => {
    form.clearErrors();
    sendCode.mutate({ email: form.getValues('email').trim(), firstName: '', lastName: '' });
  };

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={
        <div className="space-y-2">
          <SubmitButton pending={isSubmitting}>Log In</SubmitButton>
          <p className="pt-2 text-center text-subtle" aria-live="polite">
            {errors.root?.type === 'forbidden'
              ? 'Had an account before, or signed up in this browser? A code gets you in.'
              : 'No password, or not sure of it?'}
          </p>
          <SubmitButton
            type="button"
            variant="outline"
            pending={sendCode.isPending}
            onClick={askForCode}
          >
            Email Me a Code
          </SubmitButton>
          {onForgot && (
            <Button variant="ghost" className="w-full text-link" onClick={onForgot}>
              Forgot password?
            </Button>
          )}
        </div>
      }
    >
      <EmailField {...fields} />
      <PasswordField {...fields} name="password" label="Password" />
    </StackedForm>
  );
};
