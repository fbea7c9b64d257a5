import { MessageSquare } from 'lucide-react';

import {
  MEMBER_TYPE_LABELS,
  type MemberCard,
  type PlaceKind,
  fullName,
} from '@alumni/domain/members';
import { countOf } from '@alumni/domain/text';
import { IconButton } from '@alumni/ui';

import { MapSymbol } from '@/entities/map';
import { MemberByline } from '@/entities/members';

interface PersonLineProps {
  member: MemberCard;
  where: PlaceKind | undefined;
  onOpen: () => void;
  /** Absent on the viewer's own line. */
  onMessage?: () => void;
}

const whereabouts = ({ type, hometown, location, miles }: MemberCard, where?: PlaceKind) => {
  const isHometown = type === 'student' || where === 'hometown';
  const place = isHometown ? hometown && `Hometown: ${hometown}` : location;
  return [miles ? countOf(miles, 'mile') : null, place].filter(Boolean).join(' · ');
};

export const PersonLine = ({ member, where, onOpen, onMessage }: PersonLineProps) => (
  <li className="flex items-center gap-2 pr-3 has-[>:first-child:hover]:bg-hover">
    <button
      type="button"
      aria-haspopup="dialog"
      className="min-w-0 flex-1 py-2 pl-4 text-left focus-visible:-outline-offset-4"
      onClick={onOpen}
    >
      <MemberByline
        member={member}
        detail={
          <span className="block text-[0.8125rem] leading-snug">
            <span className="line-clamp-1">
              <MapSymbol kind={member.type} className="mr-1 inline size-2.5 align-baseline" />
              {member.coachRole ?? member.occupation ?? MEMBER_TYPE_LABELS[member.type]}
            </span>{' '}
            {whereabouts(member, where)}
          </span>
        }
      />
    </button>
    {onMessage && (
      <IconButton label={`Message ${fullName(member)}`} onClick={onMessage}>
        <MessageSquare />
      </IconButton>
    )}
  </li>
);
