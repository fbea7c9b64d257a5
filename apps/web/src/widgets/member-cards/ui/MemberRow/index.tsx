import { Fragment, memo } from 'react';

import { Badge, cn } from '@alumni/ui';

import { MemberStanding, RoleBadge } from '@/entities/members';

import { type FaceProps, faceOf } from '../../model/face';
import { CardPortrait } from '../CardPortrait';
import { MemberName } from '../MemberName';
import { RemoveButton } from '../RemoveButton';

const Row = ({ member, explain, isMe, isNew, onOpen, onRemove }: FaceProps) => {
  const face = faceOf(member, explain);
  const details =
    member.type === 'coach' ? [face.banner, ...face.lines] : [...face.lines, face.banner];
  return (
    <li className="relative flex items-center gap-3 py-1.5 pr-1 pl-2 wrap-anywhere hover:bg-muted">
      <CardPortrait member={member} className="size-12 shrink-0 border" />
      <div className="min-w-0 flex-1">
        <div className="flex flex-wrap items-center gap-x-2">
          <MemberName member={member} face={face} onOpen={onOpen} />
          <RoleBadge role={member.role} />
          {isMe && <Badge>You</Badge>}
          {isNew && <Badge>New</Badge>}
        </div>
        <p className="text-[0.8125rem] leading-4.5 text-subtle not-has-[mark]:line-clamp-2 wide:text-sm">
          {details.filter(Boolean).map((detail, at) => (
            <Fragment key={at}>
              {at > 0 && ' · '}
              {detail}
            </Fragment>
          ))}
          {face.revealed.map(({ label, text }) => (
            <span key={label} className="block">
              {label}: {text}
            </span>
          ))}
        </p>
      </div>
      <div className={cn('mr-2', !member.inMemoriam && 'max-sm:hidden')}>
        <MemberStanding member={member} />
      </div>
      <RemoveButton member={member} onRemove={onRemove} />
    </li>
  );
};

/** A member in the compact list. Memoised, like the cards. */
export const MemberRow = memo(Row);
