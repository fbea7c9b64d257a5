import { useState } from 'react';

import { fullName } from '@alumni/domain/members';
import type { RoleHolder } from '@alumni/domain/roles';
import { Button, ConfirmDialog } from '@alumni/ui';

import { useRoleChange, useTransfer } from '../../model/useRoleChange';

export const AdminControls = ({ admin }: { admin: RoleHolder }) => {
  const demotion = useRoleChange(admin, 'member');
  const transfer = useTransfer(admin);
  const [isConfirming, setConfirming] = useState(false);
  const name = fullName(admin);

  return (
    <>
      <Button
        variant="outline"
        size="sm"
        aria-label={`Demote ${name}`}
        pending={demotion.isPending}
        onClick={() => demotion.mutate()}
      >
        Demote
      </Button>
      <Button
        variant="outline"
        size="sm"
        aria-label={`Give Ownership to ${name}`}
        onClick={() => setConfirming(true)}
      >
        Give Ownership
      </Button>
      <ConfirmDialog
        open={isConfirming}
        onOpenChange={setConfirming}
        title="Give Ownership"
        description={
          <>
            Make <strong>{name}</strong> ({admin.email}) the owner? You become an admin, and only
            they can give the team back.
          </>
        }
        confirmLabel="Give Ownership"
        pending={transfer.isPending}
        onConfirm={() =>
          transfer.mutate({ memberId: admin.id }, { onSettled: () => setConfirming(false) })
        }
      />
    </>
  );
};
