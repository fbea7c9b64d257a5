import {
  OWNER_ANSWER_DAYS,
  PARTY_TO_CLAIM_MESSAGE,
  type ReviewedClaim,
  isOpenClaim,
} from '@alumni/domain/ownership';
import { Dialog, Fact, Notice } from '@alumni/ui';

import { ClaimFacts } from '@/entities/ownership';

import { DecisionForm } from '../DecisionForm';

interface ReviewClaimDialogProps {
  claim: ReviewedClaim;
  onClose: () => void;
}

const NextStep = ({ claim, onClose }: ReviewClaimDialogProps) => {
  if (claim.isParty) return <Notice>{PARTY_TO_CLAIM_MESSAGE}</Notice>;
  if (claim.isDue) return <DecisionForm claim={claim} onDone={onClose} />;
  return <Notice>The owner has {OWNER_ANSWER_DAYS} days to answer first.</Notice>;
};

export const ReviewClaimDialog = ({ claim, onClose }: ReviewClaimDialogProps) => (
  <Dialog
    open
    onOpenChange={onClose}
    title="Ownership Request"
    size="lg"
    bodyClassName="p-0 sm:p-0"
  >
    <ClaimFacts claim={claim}>
      <Fact label="Team">
        <strong>{claim.team.title}</strong>
        <span className="block font-normal text-subtle">{claim.team.school}</span>
      </Fact>
      <Fact label="Current owner">
        <strong>{claim.owner.name}</strong>
        <span className="block font-normal text-subtle">{claim.owner.email}</span>
      </Fact>
      {claim.verification && (
        <Fact label="How the coach was checked" wide>
          {claim.verification}
        </Fact>
      )}
    </ClaimFacts>
    {isOpenClaim(claim) && (
      <div className="border-t-2 p-5">
        <NextStep claim={claim} onClose={onClose} />
      </div>
    )}
  </Dialog>
);
