import type { ReactNode } from 'react';

import type { Claim } from '@alumni/domain/ownership';
import { Fact, FactGrid } from '@alumni/ui';

import { LocalTime } from '@/shared/ui';

const FoundersAnswer = ({ origin }: Pick<Claim, 'origin'>) => {
  if (!origin) return 'No answer was recorded.';
  if (origin.creatorIsCoach) return 'The founder said they were the coach.';
  return (
    <>
      The founder said they were not the coach.
      {origin.transferAgreedAt && (
        <>
          {' '}
          On <LocalTime value={origin.transferAgreedAt} /> they agreed to transfer ownership to the
          active coach on request.
        </>
      )}
    </>
  );
};

/** What whoever answers a claim needs to know. Children are further facts. */
export const ClaimFacts = ({ claim, children }: { claim: Claim; children?: ReactNode }) => (
  <FactGrid>
    <Fact label="Requested by">
      <strong>{claim.claimant.name}</strong>, {claim.claimant.coachRole}
      <span className="block font-normal text-subtle">{claim.claimant.email}</span>
      {claim.claimant.isRemoved && (
        <span className="block text-danger">Removed from the team after asking</span>
      )}
    </Fact>
    <Fact label="Requested on">
      <LocalTime value={claim.createdAt} />
    </Fact>
    <Fact label="Their note" wide>
      {claim.note || 'Deleted when they left the team.'}
    </Fact>
    <Fact label="When the team was created" wide>
      <FoundersAnswer origin={claim.origin} />
    </Fact>
    {claim.ownerReply && (
      <Fact label="Owner’s reason for declining" wide>
        {claim.ownerReply}
      </Fact>
    )}
    {children}
  </FactGrid>
);
