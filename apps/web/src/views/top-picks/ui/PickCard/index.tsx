import { nameWithYear } from '@alumni/domain/members';
import type { TopPick } from '@alumni/domain/top-picks';
import { Card } from '@alumni/ui';

import { MemberTypeBadge } from '@/entities/members';
import { CardPortrait } from '@/widgets/member-cards';

import { PickReasons } from '../PickReasons';

export const PickCard = ({
  pick: { member, headline, percent, reasons },
  onOpen,
}: {
  pick: TopPick;
  onOpen: () => void;
}) => (
  <Card shadow interactive className="relative flex h-full flex-col wrap-anywhere">
    <p className="flex items-center justify-between inverse px-4 py-1 wide:py-2">
      <span className="label-mono">Match</span>{' '}
      <span className="font-mono text-sm font-bold">{percent}%</span>
    </p>
    <div className="flex flex-1 xl:flex-col">
      <CardPortrait
        member={member}
        className="shrink-0 max-xl:my-3 max-xl:ml-4 max-xl:size-20 max-xl:border-2 xl:aspect-3/2 xl:border-b-2"
      />
      <div className="min-w-0 space-y-1 px-4 py-3">
        <h2 className="text-lg leading-tight font-bold">
          <button
            type="button"
            aria-haspopup="dialog"
            className="text-left after:absolute after:inset-0"
            onClick={onOpen}
          >
            {nameWithYear(member)}
          </button>
        </h2>
        <p className="text-subtle">{headline}</p>
        <MemberTypeBadge type={member.type} />
      </div>
    </div>
    <PickReasons reasons={reasons} />
  </Card>
);
