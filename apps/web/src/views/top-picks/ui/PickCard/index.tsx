import { nameWithYear } from '@alumni/domain/members';
import type { TopPick } from '@alumni/domain/top-picks';
import { Card } from '@alumni/ui';

import { MemberAvatar, MemberTypeBadge } from '@/entities/members';

import { PickReasons } from '../PickReasons';

export const PickCard = ({
  pick: { member, headline, percent, reasons },
  onOpen,
}: {
  pick: TopPick;
  onOpen: () => void;
}) => (
  <Card interactive className="relative flex h-full flex-col wrap-anywhere">
    <p className="flex items-center justify-between inverse px-4 py-2">
      <span className="label-mono">Match</span>{' '}
      <span className="font-mono text-sm font-bold">{percent}%</span>
    </p>
    <div className="flex-1 space-y-2 p-4">
      <div className="flex items-start justify-between gap-2">
        <MemberAvatar member={member} size="lg" />
        <MemberTypeBadge type={member.type} />
      </div>
      <h2 className="text-lg leading-tight font-bold">
        <button type="button" className="text-left after:absolute after:inset-0" onClick={onOpen}>
          {nameWithYear(member)}
        </button>
      </h2>
      <p className="text-subtle">{headline}</p>
    </div>
    <PickReasons reasons={reasons} />
  </Card>
);
