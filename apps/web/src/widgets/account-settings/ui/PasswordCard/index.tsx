'use client';

import { useQueryClient } from '@tanstack/react-query';
import { KeyRound } from 'lucide-react';

import { accountSchema, accountSettingsQuery, useReplacePassword } from '@/entities/accounts';
import { useSchemaForm } from '@/shared/form';
import { Link } from '@/shared/navigation';
import { notify } from '@/shared/notify';
import { paths } from '@/shared/routes';
import { IdentityField, NewPasswordFields, UsernameHint } from '@/widgets/credential-fields';

import { FormCard } from '../FormCard';

export const PasswordCard = ({ email, hasPassword }: { email: string; hasPassword: boolean }) => {
  const client = useQueryClient();
  const change = useReplacePassword();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema('changePasswordSchema'),
    defaultValues: { currentPassword: '', password: '', confirmPassword: '' },
    onSubmit: async (values) => {
      await change.mutateAsync(values);
      // A new password also cancels a change of address.
      await client.invalidateQueries(accountSettingsQuery);
      form.reset();
      notify.success(
        `Your password was ${hasPassword ? 'changed' : 'set'}, and your other devices were signed out.`,
      );
    },
  });
  const fields = { register: form.register, errors };

  return (
    <FormCard
      {...formProps}
      title={hasPassword ? 'Change Password' : 'Set a Password'}
      icon={<KeyRound />}
      errors={errors}
      pending={isSubmitting}
    >
      <UsernameHint email={email} />
      <IdentityField
        {...fields}
        hasPassword={hasPassword}
        name="currentPassword"
        label="Current password"
      />
      {hasPassword && (
        <p className="text-subtle">
          Do not remember it?{' '}
          <Link href={paths.forgotPassword('/settings')} className="text-link">
            Reset it by email
          </Link>
        </p>
      )}
      <NewPasswordFields {...fields} />
    </FormCard>
  );
};
