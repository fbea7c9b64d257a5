'use client';

import { useState } from 'react';

import type { MemberCard } from '@alumni/domain/members';
import { canRemove } from '@alumni/domain/permissions';
import { Skeleton } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { RemoveMemberDialog } from '@/widgets/departures';

import { useExplainer } from '../../model/useExplainer';
import { TradingCard } from '../TradingCard';

interface MemberGridProps {
  members: MemberCard[];
  /** The search that found them. */
  q: string;
  newIds: string[];
  onOpen: (member: MemberCard) => void;
}

const GRID =
  'grid grid-cols-2 gap-3.5 max-[22rem]:grid-cols-1 sm:grid-cols-[repeat(auto-fill,minmax(13rem,1fr))] sm:gap-6';

export const MemberGrid = ({ members, q, newIds, onOpen }: MemberGridProps) => {
  const { me } = useWorkspace();
  const explain = useExplainer(q);
  const [leaving, setLeaving] = useState<MemberCard | null>(null);

  return (
    <>
      <ul aria-label="Members" className={GRID}>
        {members.map((member) => (
          <TradingCard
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
        <Skeleton className="aspect-square" />
        <Skeleton className="mx-3 h-5" />
        <Skeleton className="mx-3 h-4 w-1/2" />
      </div>
    ))}
  </div>
);
