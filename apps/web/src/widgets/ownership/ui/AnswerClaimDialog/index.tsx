'use client';

import { useState } from 'react';

import { CLAIM_TEXT_LIMIT, type Claim } from '@alumni/domain/ownership';
import { ConfirmDialog, Field, Textarea } from '@alumni/ui';

import { useAnswerClaim } from '@/entities/ownership';
import { notify } from '@/shared/notify';

interface AnswerClaimDialogProps {
  claim: Claim;
  approve: boolean;
  onClose: () => void;
}

export const AnswerClaimDialog = ({ claim, approve, onClose }: AnswerClaimDialogProps) => {
  const { name, email } = claim.claimant;
  const [reply, setReply] = useState('');
  const answer = useAnswerClaim({
    onSuccess: () => {
      notify.success(
        approve ? `${name} now owns the team. You are an admin.` : 'You declined the request.',
      );
      onClose();
    },
  });

  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      title={approve ? 'Give Ownership' : 'Decline Request'}
      description={
        approve ? (
          <>
            Make <strong>{name}</strong> ({email}) the owner? You become an admin, and only they can
            give the team back.
          </>
        ) : (
          <>
            Decline the request from <strong>{name}</strong>? Support then checks whether they coach
            this team, and decides.
          </>
        )
      }
      confirmLabel={approve ? 'Give Ownership' : 'Decline Request'}
      pending={answer.isPending}
      error={answer.error?.message}
      onConfirm={() => answer.mutate({ claimId: claim.id, approve, reply })}
    >
      {!approve && (
        <Field
          label="Reason"
          hint="Optional. The coach and support will read it."
          counter={{ length: reply.length, max: CLAIM_TEXT_LIMIT }}
        >
          <Textarea rows={3} value={reply} onChange={(event) => setReply(event.target.value)} />
        </Field>
      )}
    </ConfirmDialog>
  );
};
