'use client';

import { type OwnedTeam, ownPasswordSchema } from '@alumni/domain/accounts';
import { AppError, hasErrorCode } from '@alumni/domain/errors';
import { ConfirmDialog } from '@alumni/ui';

import { useEraseAccount } from '@/entities/accounts';
import { forgetDrafts } from '@/shared/drafts';
import { useSchemaForm } from '@/shared/form';
import { loadPage } from '@/shared/routes';
import { PasswordField, UsernameHint } from '@/widgets/credential-fields';

interface DeleteAccountDialogProps {
  email: string;
  /** The teams that would go with the account. */
  teams: OwnedTeam[];
  onClose: () => void;
}

const reword = (error: unknown) => {
  if (!hasErrorCode(error, 'internal', 'unavailable')) throw error;
  throw new AppError('internal', 'Error deleting account. Please try again.');
};

export const DeleteAccountDialog = ({ email, teams, onClose }: DeleteAccountDialogProps) => {
  const erase = useEraseAccount();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: ownPasswordSchema,
    defaultValues: { password: '' },
    onSubmit: async ({ password }) => {
      await erase.mutateAsync({ password }).catch(reword);
      forgetDrafts();
      await loadPage('/');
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
      <PasswordField
        register={form.register}
        errors={errors}
        name="password"
        label="Your password"
      />
    </ConfirmDialog>
  );
};
