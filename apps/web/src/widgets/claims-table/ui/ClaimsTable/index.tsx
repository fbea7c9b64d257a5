'use client';

import { useState } from 'react';

import type { ClaimStatus, ReviewedClaim } from '@alumni/domain/ownership';
import { Badge, Button } from '@alumni/ui';

import { reviewedClaimsQuery, useConsoleList } from '@/entities/operator';
import { LocalTime } from '@/shared/ui';
import { ConsoleList, ConsoleTable } from '@/widgets/console-list';

import { ReviewClaimDialog } from '../ReviewClaimDialog';

const STATUS_LABELS: Record<ClaimStatus, string> = {
  pending: 'With owner',
  declined: 'Owner declined',
  approved: 'Transferred',
  rejected: 'Turned down',
  closed: 'Closed',
};

const ClaimBadge = ({ status, isDue }: ReviewedClaim) => (
  <Badge variant={isDue ? 'solid' : 'outline'} tone={isDue ? 'ink' : 'subtle'}>
    {isDue && status === 'pending' ? 'Owner silent' : STATUS_LABELS[status]}
  </Badge>
);

const twoLines = (first: string, second: string) => (
  <>
    <p className="font-bold">{first}</p>
    <p className="text-subtle">{second}</p>
  </>
);

const TEXT_COLUMN = 'min-w-52 wrap-anywhere';

const COLUMNS = [
  {
    header: 'Team',
    className: TEXT_COLUMN,
    cell: ({ team }: ReviewedClaim) => twoLines(team.title, team.school),
  },
  {
    header: 'Coach',
    className: TEXT_COLUMN,
    cell: ({ claimant }: ReviewedClaim) => twoLines(claimant.name, claimant.email),
  },
  {
    header: 'Status',
    className: 'whitespace-nowrap',
    cell: (claim: ReviewedClaim) => <ClaimBadge {...claim} />,
  },
  { header: 'Requested', cell: ({ createdAt }: ReviewedClaim) => <LocalTime value={createdAt} /> },
];

export const ClaimsTable = () => {
  const list = useConsoleList(reviewedClaimsQuery);
  const [reviewing, setReviewing] = useState<ReviewedClaim | null>(null);

  const reviewButton = (claim: ReviewedClaim) => {
    const label = claim.isDue && !claim.isParty ? 'Decide' : 'View';
    return (
      <Button
        variant="outline"
        size="sm"
        aria-label={`${label} the request from ${claim.claimant.name}`}
        onClick={() => setReviewing(claim)}
      >
        {label}
      </Button>
    );
  };

  return (
    <>
      <ConsoleList
        list={list}
        searchLabel="Search by team, school or coach"
        statuses={{ due: 'To decide', 'with-owner': 'With owner', settled: 'Settled' }}
        errorTitle="Error Loading Ownership Requests"
        empty="No coach has asked to own a team yet."
      >
        {({ items }) => (
          <ConsoleTable
            label="Ownership requests"
            rows={items}
            columns={COLUMNS}
            actions={reviewButton}
          />
        )}
      </ConsoleList>
      {reviewing && <ReviewClaimDialog claim={reviewing} onClose={() => setReviewing(null)} />}
    </>
  );
};
