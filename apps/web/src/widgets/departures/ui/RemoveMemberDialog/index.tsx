'use client';

import { useState } from 'react';

import { hasErrorCode } from '@alumni/domain/errors';
import { type MemberSummary, fullName } from '@alumni/domain/members';
import { Checkbox, ConfirmDialog } from '@alumni/ui';

import { useRemoveMember } from '@/entities/departures';
import { notify } from '@/shared/notify';

interface RemoveMemberDialogProps {
  member: Pick<MemberSummary, 'id' | 'firstName' | 'lastName'>;
  onClose: () => void;
}

export const RemoveMemberDialog = ({ member, onClose }: RemoveMemberDialogProps) => {
  const removal = useRemoveMember();
  const [replaceInvite, setReplaceInvite] = useState(true);
  const name = fullName(member);

  // Awaited, as the card that opened this dialog may be gone by the time the write settles.
  const remove = () =>
    removal.mutateAsync({ memberId: member.id, replaceInvite }).then(
      () => {
        notify.success(`${name} was removed from the team.`);
        onClose();
      },
      () => undefined,
    );

  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      tone="danger"
      title="Remove Member"
      description={
        <>
          Remove <strong>{name}</strong> from the team? Their profile, photos, messages and posts
          are deleted for good. They cannot join again until an admin lets them back in from Team
          Roles.
        </>
      }
      confirmLabel="Remove Member"
      onConfirm={remove}
      pending={removal.isPending}
      error={
        hasErrorCode(removal.error, 'internal') ? 'Error removing member' : removal.error?.message
      }
    >
      <div className="border bg-muted px-3 py-2">
        <Checkbox checked={replaceInvite} onChange={setReplaceInvite}>
          <strong>Also replace the team’s invite code and link</strong>
        </Checkbox>
        <p className="pb-1 pl-7.5 text-subtle">
          This stops them from coming back under another account. Invitations you have already sent
          or printed will stop working.
        </p>
      </div>
    </ConfirmDialog>
  );
};
