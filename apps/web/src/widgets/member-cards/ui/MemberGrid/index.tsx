'use client';

import { useState } from 'react';

import type { MemberCard } from '@alumni/domain/members';
import { canRemove } from '@alumni/domain/permissions';
import { Skeleton } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { RemoveMemberDialog } from '@/widgets/departures';

import { useExplainer } from '../../model/useExplainer';
import { MemberRow } from '../MemberRow';
import { TradingCard } from '../TradingCard';

interface MemberGridProps {
  members: MemberCard[];
  /** The search that found them. */
  q: string;
  /** True from the first letter typed, before `q` has caught up. */
  isSearching: boolean;
  newIds: string[];
  /** Rows in place of cards. */
  isCompact?: boolean;
  onOpen: (member: MemberCard) => void;
}

const GRID =
  'grid grid-cols-[repeat(auto-fill,minmax(9.5rem,1fr))] gap-3 wide:grid-cols-[repeat(auto-fill,minmax(13rem,1fr))] wide:gap-6';
const LIST = 'divide-y divide-ink/15 frame shadow-hard';

export const MemberGrid = ({
  members,
  q,
  isSearching,
  newIds,
  isCompact,
  onOpen,
}: MemberGridProps) => {
  const { me } = useWorkspace();
  const explain = useExplainer(q, isSearching);
  const [leaving, setLeaving] = useState<MemberCard | null>(null);
  const Member = isCompact ? MemberRow : TradingCard;

  return (
    <>
      <ul aria-label="Members" className={isCompact ? LIST : GRID}>
        {members.map((member) => (
          <Member
            key={member.id}
            member={member}
            explain={explain}
            isMe={member.id === me.id}
            isNew={newIds.includes(member.id)}
            onOpen={onOpen}
            onRemove={canRemove(me, member) ? setLeaving : undefined}
          />
        ))}
      </ul>
      {leaving && <RemoveMemberDialog member={leaving} onClose={() => setLeaving(null)} />}
    </>
  );
};

export const MemberGridSkeleton = () => (
  <div className={GRID}>
    {Array.from({ length: 8 }, (_, at) => (
      <div key={at} className="grid gap-2 border-2 border-hover pb-4">
        <Skeleton className="aspect-3/2 wide:aspect-square" />
        <Skeleton className="mx-3 h-5" />
        <Skeleton className="mx-3 h-4 w-1/2" />
      </div>
    ))}
  </div>
);
