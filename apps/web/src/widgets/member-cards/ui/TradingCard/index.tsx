import { type ReactNode, memo } from 'react';

import { UserMinus } from 'lucide-react';

import {
  type MemberCard,
  type MemberType,
  type SearchedField,
  fullName,
} from '@alumni/domain/members';
import { countOf } from '@alumni/domain/text';
import { shortYear } from '@alumni/domain/years';
import { Badge, Card, IconButton } from '@alumni/ui';

import { MemberStanding, RoleBadge } from '@/entities/members';

import type { Explainer } from '../../lib/explain-matches';
import { CardPortrait } from '../CardPortrait';
import { MarkedText } from '../MarkedText';

interface TradingCardProps {
  member: MemberCard;
  /** For the search that found this member. */
  explain?: Explainer;
  isMe: boolean;
  isNew: boolean;
  onOpen: (member: MemberCard) => void;
  onRemove?: (member: MemberCard) => void;
}

/** The banner across the top, then the lines under the name, each with the words that open it. */
const LAYOUTS: Record<MemberType, [SearchedField, ...[SearchedField, string?][]]> = {
  student: ['position', ['major', 'Studies '], ['hometown', 'From ']],
  alumni: ['position', ['occupation'], ['company'], ['location']],
  coach: ['coachRole', ['location']],
};

const Line = ({ children }: { children: ReactNode }) => (
  <p className="text-subtle first-of-type:font-medium first-of-type:text-ink">{children}</p>
);

const Face = ({ member, explain, isMe, isNew, onOpen, onRemove }: TradingCardProps) => {
  const [banner, ...usualLines] = LAYOUTS[member.type];
  const lines = [...usualLines, ['playedAs', 'Played as '] as const];
  const match = explain?.(member, [
    'firstName',
    'lastName',
    banner,
    ...lines.map(([field]) => field),
  ]);
  const marked = (field: SearchedField) =>
    match ? <MarkedText pieces={match.piecesOf(field)} /> : member[field];
  const jersey = match?.jersey ?? member.jerseys[0];

  return (
    <Card
      asChild
      shadow
      interactive
      className={`relative flex flex-col wrap-anywhere ${isMe ? 'ring-4 ring-gold-bright' : ''}`}
    >
      <li>
        <div className="order-last flex flex-1 flex-col gap-0.5 p-3">
          <h2 className="mb-1 text-base leading-tight font-bold sm:text-lg">
            <button
              type="button"
              aria-haspopup="dialog"
              className="text-left outline-none after:absolute after:inset-0 after:z-1 focus-visible:after:outline-3 focus-visible:after:outline-offset-4"
              onClick={() => onOpen(member)}
            >
              {marked('firstName')} {marked('lastName')}
              {member.classYear && ` ${shortYear(member.classYear)}`}
            </button>
          </h2>
          {lines.map(
            ([field, opening]) =>
              member[field] && (
                <Line key={field}>
                  {opening}
                  {marked(field)}
                </Line>
              ),
          )}
          {member.miles !== undefined && <Line>{countOf(member.miles, 'mile')} away</Line>}
          {jersey && <span className="sr-only">Jersey #{jersey}</span>}
          {match?.revealed.map(({ label, pieces }) => (
            <div key={label} className="mt-1.5 border-l-2 pl-2">
              <span className="block label-mono text-subtle">{label}</span>{' '}
              <MarkedText pieces={pieces} />
            </div>
          ))}
          <div className="mt-auto flex items-end gap-1 pt-2.5 empty:hidden">
            <MemberStanding member={member} />
            {onRemove && (
              <IconButton
                label={`Remove ${fullName(member)}`}
                variant="ghost"
                className="relative z-2 -mr-1.5 -mb-1.5 ml-auto text-subtle"
                onClick={() => onRemove(member)}
              >
                <UserMinus />
              </IconButton>
            )}
          </div>
        </div>
        <p className="line-clamp-2 border-y-6 border-black inverse px-3 label-mono font-bold">
          {marked(banner)}
        </p>
        <div className="relative">
          <CardPortrait member={member} jersey={jersey} />
          <div className="absolute top-1.5 left-1.5 flex flex-col gap-1">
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
export const TradingCard = memo(Face);
