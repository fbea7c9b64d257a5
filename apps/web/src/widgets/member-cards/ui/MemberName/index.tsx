import type { MemberCard } from '@alumni/domain/members';
import { shortYear } from '@alumni/domain/years';
import { cn } from '@alumni/ui';

import type { Face } from '../../model/face';

interface MemberNameProps {
  member: MemberCard;
  face: Face;
  onOpen: (member: MemberCard) => void;
  className?: string;
}

/** The button stretches over its whole card or row. */
export const MemberName = ({ member, face, onOpen, className }: MemberNameProps) => (
  <h2 className={cn('text-base leading-tight font-bold', className)}>
    <button
      type="button"
      aria-haspopup="dialog"
      className="text-left outline-none after:absolute after:inset-0 after:z-1 focus-visible:after:outline-3 focus-visible:after:outline-offset-2"
      onClick={() => onOpen(member)}
    >
      {face.name}
      {member.classYear && ` ${shortYear(member.classYear)}`}
    </button>
  </h2>
);
