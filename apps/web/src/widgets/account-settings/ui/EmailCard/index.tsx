'use client';

import { useQueryClient } from '@tanstack/react-query';
import { AtSign } from 'lucide-react';
import { useWatch } from 'react-hook-form';

import type { Account } from '@alumni/domain/accounts';
import { Button, Notice } from '@alumni/ui';

import {
  accountSchema,
  accountSettingsQuery,
  useCancelEmailChange,
  useRequestEmailChange,
} from '@/entities/accounts';
import { useSchemaForm } from '@/shared/form';
import {
  ConsoleMailNotice,
  EmailField,
  IdentityField,
  UsernameHint,
} from '@/widgets/credential-fields';

import { FormCard } from '../FormCard';

interface EmailCardProps {
  account: Account;
  hasPassword: boolean;
  pendingEmail: string | null;
  isMailPrinted: boolean;
}

export const EmailCard = ({
  account,
  hasPassword,
  pendingEmail,
  isMailPrinted,
}: EmailCardProps) => {
  const client = useQueryClient();
  const cancel = useCancelEmailChange({
    onSettled: () => client.invalidateQueries(accountSettingsQuery),
  });
  const request = useRequestEmailChange();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema('changeEmailSchema'),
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
      id="email"
      title="Change Email"
      icon={<AtSign />}
      errors={errors}
      pending={isSubmitting}
    >
      {account.isOperator && (
        <Notice title="The operator console goes with your address">
          You will lose it as soon as the change is confirmed, unless the new address is in
          OPERATOR_EMAILS. Add it there first.
        </Notice>
      )}
      <EmailField {...fields} label="New email" autoComplete="off" chosen={chosen} />
      <UsernameHint email={account.email} />
      <IdentityField {...fields} hasPassword={hasPassword} name="password" label="Your password" />
      {pendingEmail && (
        <Notice tone="success">
          We sent a message to <strong>{pendingEmail}</strong>. Your address changes when you open
          the link in it.
          <Button
            variant="outline"
            size="sm"
            className="mt-2 flex"
            pending={cancel.isPending}
            onClick={() => cancel.mutate()}
          >
            Cancel the Change
          </Button>
        </Notice>
      )}
      {pendingEmail && isMailPrinted && <ConsoleMailNotice />}
    </FormCard>
  );
};
