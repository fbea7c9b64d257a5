'use client';

import { useQueryClient } from '@tanstack/react-query';
import { KeyRound } from 'lucide-react';

import { changePasswordSchema } from '@alumni/domain/accounts';

import { accountSettingsQuery, useReplacePassword } from '@/entities/accounts';
import { useSchemaForm } from '@/shared/form';
import { Link } from '@/shared/navigation';
import { notify } from '@/shared/notify';
import { NewPasswordFields, PasswordField, UsernameHint } from '@/widgets/credential-fields';

import { FormCard } from '../FormCard';

export const PasswordCard = ({ email }: { email: string }) => {
  const client = useQueryClient();
  const change = useReplacePassword();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: changePasswordSchema,
    defaultValues: { currentPassword: '', password: '', confirmPassword: '' },
    onSubmit: async (values) => {
      await change.mutateAsync(values);
      // A new password also cancels a change of address.
      await client.invalidateQueries(accountSettingsQuery);
      form.reset();
      notify.success('Your password was changed, and your other devices were signed out.');
    },
  });
  const fields = { register: form.register, errors };

  return (
    <FormCard
      {...formProps}
      title="Change Password"
      icon={<KeyRound />}
      errors={errors}
      pending={isSubmitting}
    >
      <UsernameHint email={email} />
      <PasswordField {...fields} name="currentPassword" label="Current password" />
      <p className="text-subtle">
        Do not remember it?{' '}
        <Link href="/auth?tab=forgot" className="text-link">
          Reset it by email
        </Link>
      </p>
      <NewPasswordFields {...fields} />
    </FormCard>
  );
};
