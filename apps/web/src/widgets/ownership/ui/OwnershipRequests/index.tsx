'use client';

import { useState } from 'react';

import { useQuery } from '@tanstack/react-query';
import { Crown } from 'lucide-react';

import { type Claim, OWNER_ANSWER_DAYS } from '@alumni/domain/ownership';
import { Button, FramedSection } from '@alumni/ui';

import { ClaimFacts, claimsQuery } from '@/entities/ownership';
import { useWorkspace } from '@/entities/workspace';
import { LoadingBar, dynamic } from '@/shared/navigation';
import { Loaded } from '@/shared/ui';

const AnswerClaimDialog = dynamic(
  () => import('../AnswerClaimDialog').then((module) => module.AnswerClaimDialog),
  { ssr: false, loading: LoadingBar },
);

const RequestCard = ({ claim }: { claim: Claim }) => {
  const [answer, setAnswer] = useState<{ approve: boolean } | null>(null);
  const isPending = claim.status === 'pending';

  return (
    <FramedSection title="Ownership request" icon={<Crown aria-hidden />} className="shadow-hard">
      <ClaimFacts claim={claim} />
      <div className="flex flex-wrap items-center gap-x-4 gap-y-3 border-t border-ink/15 bg-muted px-5 py-3">
        <p className="grow basis-72 text-subtle">
          {isPending
            ? `Approve only if you know this coach. If you decline, or do not answer within ${OWNER_ANSWER_DAYS} days, support checks and decides.`
            : 'This request was declined, and support is reviewing it. You can still approve it.'}
        </p>
        <div className="flex gap-2">
          {isPending && (
            <Button variant="outline" onClick={() => setAnswer({ approve: false })}>
              Decline
            </Button>
          )}
          <Button onClick={() => setAnswer({ approve: true })}>Approve</Button>
        </div>
      </div>
      {answer && <AnswerClaimDialog claim={claim} {...answer} onClose={() => setAnswer(null)} />}
    </FramedSection>
  );
};

/** For the owner. It takes no room while no coach is asking. */
export const OwnershipRequests = () => {
  const claims = useQuery(claimsQuery(useWorkspace().team.id));
  if (claims.isPending) return null;
  return (
    <Loaded query={claims} errorTitle="Error Loading Ownership Requests" skeleton={null}>
      {({ items }) => items.map((claim) => <RequestCard key={claim.id} claim={claim} />)}
    </Loaded>
  );
};
