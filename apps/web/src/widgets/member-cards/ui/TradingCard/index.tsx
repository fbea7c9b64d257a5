import { memo } from 'react';

import { Badge, Card } from '@alumni/ui';

import { MemberStanding, RoleBadge } from '@/entities/members';

import { type FaceProps, faceOf } from '../../model/face';
import { CardPortrait } from '../CardPortrait';
import { MemberName } from '../MemberName';
import { RemoveButton } from '../RemoveButton';

const Front = ({ member, explain, isMe, isNew, onOpen, onRemove }: FaceProps) => {
  const face = faceOf(member, explain);
  return (
    <Card
      asChild
      shadow
      interactive
      className={`relative flex flex-col wrap-anywhere ${isMe ? 'ring-4 ring-gold-bright' : ''}`}
    >
      <li>
        {/* At 200% zoom a laptop has room for the art or the name, so the name goes first. */}
        <div className="order-last flex flex-1 flex-col p-2 wide:gap-0.5 wide:p-3 short:order-none">
          <MemberName
            member={member}
            face={face}
            onOpen={onOpen}
            className="mb-0.5 text-[0.9375rem] leading-tight wide:mb-1 wide:text-lg"
          />
          {face.lines.map((line, at) => (
            <p
              key={at}
              // A line is cut to keep two rows of cards on a phone's screen, unless it holds a match.
              className="text-subtle first-of-type:font-medium first-of-type:text-ink max-wide:text-[0.8125rem] max-wide:leading-4.5 max-wide:not-has-[mark]:truncate"
            >
              {line}
            </p>
          ))}
          {face.jersey && <span className="sr-only">Jersey #{face.jersey}</span>}
          {face.revealed.map(({ label, text }) => (
            <div key={label} className="mt-1.5 border-l-2 pl-2">
              <span className="block label-mono text-subtle">{label}</span> {text}
            </div>
          ))}
          <div className="mt-auto flex items-end gap-1 pt-1.5 empty:hidden max-wide:*:text-[0.625rem] wide:pt-2.5">
            <MemberStanding member={member} />
            <RemoveButton
              member={member}
              onRemove={onRemove}
              className="-m-2 ml-auto max-wide:-mt-4 wide:-m-1.5 wide:ml-auto"
            />
          </div>
        </div>
        <p className="box-content min-h-4 truncate inverse px-2 py-0.5 label-mono font-bold max-wide:tracking-normal wide:px-3 wide:py-1.5">
          {face.banner}
        </p>
        <div className="relative">
          <CardPortrait
            member={member}
            jersey={face.jersey}
            className="aspect-2/1 border-b-2 wide:aspect-5/4"
          />
          <div className="absolute inset-x-1 top-1 flex flex-wrap justify-between gap-1 max-wide:*:px-1 max-wide:*:text-[0.625rem] wide:inset-x-1.5 wide:top-1.5">
            <RoleBadge role={member.role} />
            {isMe && <Badge>You</Badge>}
            {isNew && <Badge>New</Badge>}
          </div>
        </div>
      </li>
    </Card>
  );
};

/** Memoised, as hundreds may be on screen while someone types. */
export const TradingCard = memo(Front);
