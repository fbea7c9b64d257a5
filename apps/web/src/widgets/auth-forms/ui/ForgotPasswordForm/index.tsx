'use client';

import { useState } from 'react';

import { Notice } from '@alumni/ui';

import { accountSchema, useForgotPassword } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';
import { ConsoleMailNotice, EmailField } from '@/widgets/credential-fields';

import { SubmitButton } from '../SubmitButton';

const TOAST_MS = 10_000;

interface ForgotPasswordFormProps {
  email: string;
  next: string | undefined;
  isMailPrinted: boolean;
}

export const ForgotPasswordForm = ({ email, next, isMailPrinted }: ForgotPasswordFormProps) => {
  const [sentTo, setSentTo] = useState<string>();
  const request = useForgotPassword();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema('forgotPasswordSchema'),
    defaultValues: { email },
    onSubmit: async (values) => {
      await request.mutateAsync({ ...values, next });
      setSentTo(values.email);
      notify.success('Check your email for a link to reset your password.', { duration: TOAST_MS });
    },
  });

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={<SubmitButton pending={isSubmitting}>Send Reset Link</SubmitButton>}
    >
      <EmailField register={form.register} errors={errors} />
      {sentTo && !errors.root && (
        <Notice tone="success">
          If <strong>{sentTo}</strong> has an account, a link is on its way. It works for one hour.
          Nothing there? Check your spam folder, or try another address you use.
        </Notice>
      )}
      {sentTo && isMailPrinted && <ConsoleMailNotice />}
    </StackedForm>
  );
};
