'use client';

import { useState } from 'react';

import { useQueryClient } from '@tanstack/react-query';

import type { OwnedTeam } from '@alumni/domain/accounts';
import { hasErrorCode, rewordFailure } from '@alumni/domain/errors';
import { ConfirmDialog } from '@alumni/ui';

import {
  accountSchema,
  accountSettingsQuery,
  leaveAccount,
  useEraseAccount,
} from '@/entities/accounts';
import { useSchemaForm } from '@/shared/form';
import { notifyAfterLoad } from '@/shared/notify';
import { IdentityField, UsernameHint } from '@/widgets/credential-fields';

interface DeleteAccountDialogProps {
  email: string;
  hasPassword: boolean;
  /** The teams that would go with the account. */
  teams: OwnedTeam[];
  onClose: () => void;
}

const reword = rewordFailure('Error deleting account. Please try again.', 'unavailable');

export const DeleteAccountDialog = ({
  email,
  hasPassword,
  teams: atOpening,
  onClose,
}: DeleteAccountDialogProps) => {
  const client = useQueryClient();
  // The list changes only with a refusal, which says so, and never under a finger.
  const [teams, setTeams] = useState(atOpening);
  const erase = useEraseAccount({
    onError: async (error) => {
      if (!hasErrorCode(error, 'conflict')) return;
      const { ownedTeams } = await client.query({ ...accountSettingsQuery, staleTime: 0 });
      setTeams(ownedTeams.filter(({ hasOtherMembers }) => !hasOtherMembers));
    },
  });
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema('ownPasswordSchema'),
    defaultValues: { password: '' },
    onSubmit: async ({ password }) => {
      await erase.mutateAsync({ password, teamIds: teams.map(({ id }) => id) }).catch(reword);
      notifyAfterLoad('Your account has been deleted, with your profiles, messages and posts.');
      await leaveAccount();
    },
  });

  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      tone="danger"
      title="Delete Account?"
      description={
        <div className="space-y-2">
          <p>Your account, profiles, messages and posts will be erased for good.</p>
          {teams.map(({ id, title }) => (
            <p key={id}>
              <strong>{title}</strong> will be deleted too, as you are its only member.
            </p>
          ))}
        </div>
      }
      confirmLabel="Delete My Account"
      pending={isSubmitting}
      error={errors.root?.message}
      onConfirm={() => formProps.onSubmit()}
    >
      <UsernameHint email={email} />
      <IdentityField
        hasPassword={hasPassword}
        register={form.register}
        errors={errors}
        name="password"
        label="Your password"
      />
    </ConfirmDialog>
  );
};
