import { OWNER_ANSWER_DAYS, type OwnClaim } from '@alumni/domain/ownership';
import { Button, DialogActions, Fact, FactGrid, Notice } from '@alumni/ui';

import { useWithdrawClaim } from '@/entities/ownership';
import { notify } from '@/shared/notify';
import { LocalTime } from '@/shared/ui';

export const ClaimProgress = ({ claim, onClose }: { claim: OwnClaim; onClose: () => void }) => {
  const withdrawal = useWithdrawClaim({
    onSuccess: () => {
      notify.success('Your request was withdrawn.');
      onClose();
    },
  });

  return (
    <div className="space-y-4">
      {claim.status === 'pending' ? (
        <Notice tone="success" title="Your request is with the owner">
          If they have not answered {OWNER_ANSWER_DAYS} days after you asked, support decides. We
          will email you the answer.
        </Notice>
      ) : (
        <Notice title="The owner declined">
          Support is now reviewing your request, and will email you the decision.
        </Notice>
      )}
      <FactGrid className="border">
        <Fact label="Requested on" wide>
          <LocalTime value={claim.createdAt} />
        </Fact>
        <Fact label="Your note" wide>
          {claim.note}
        </Fact>
        {claim.ownerReply && (
          <Fact label="Owner’s reason" wide>
            {claim.ownerReply}
          </Fact>
        )}
      </FactGrid>
      <DialogActions>
        <Button
          variant="outline"
          pending={withdrawal.isPending}
          onClick={() => withdrawal.mutate()}
        >
          Withdraw Request
        </Button>
        <Button onClick={onClose}>Done</Button>
      </DialogActions>
    </div>
  );
};
