'use client';

import { useQueryClient } from '@tanstack/react-query';
import { AtSign } from 'lucide-react';
import { useWatch } from 'react-hook-form';

import { changeEmailSchema } from '@alumni/domain/accounts';
import { Notice } from '@alumni/ui';

import { accountSettingsQuery, useRequestEmailChange } from '@/entities/accounts';
import { useSchemaForm } from '@/shared/form';
import {
  ConsoleMailNotice,
  EmailField,
  PasswordField,
  UsernameHint,
} from '@/widgets/credential-fields';

import { FormCard } from '../FormCard';

interface EmailCardProps {
  email: string;
  pendingEmail: string | null;
  isMailPrinted: boolean;
}

export const EmailCard = ({ email, pendingEmail, isMailPrinted }: EmailCardProps) => {
  const client = useQueryClient();
  const request = useRequestEmailChange();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: changeEmailSchema,
    defaultValues: { email: '', password: '' },
    onSubmit: async (values) => {
      await request.mutateAsync(values);
      await client.invalidateQueries(accountSettingsQuery);
      form.reset();
    },
  });
  const chosen = useWatch({ control: form.control, name: 'email' });
  const fields = { register: form.register, errors };

  return (
    <FormCard
      {...formProps}
      title="Change Email"
      icon={<AtSign />}
      errors={errors}
      pending={isSubmitting}
    >
      <EmailField {...fields} label="New email" autoComplete="off" chosen={chosen} />
      <UsernameHint email={email} />
      <PasswordField {...fields} name="password" label="Your password" />
      {pendingEmail && (
        <Notice tone="success">
          We sent a message to <strong>{pendingEmail}</strong>. Your address changes when you open
          the link in it.
        </Notice>
      )}
      {pendingEmail && isMailPrinted && <ConsoleMailNotice />}
    </FormCard>
  );
};
