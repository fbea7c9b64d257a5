import type { ReactNode } from 'react';

import { FORMER_MEMBER, type MemberSummary, nameWithYear } from '@alumni/domain/members';

import { MemberAvatar } from '../MemberAvatar';

interface MemberBylineProps {
  /** Null for someone who has left. */
  member: MemberSummary | null;
  detail?: ReactNode;
}

export const MemberByline = ({ member, detail }: MemberBylineProps) => (
  <span className="flex min-w-0 items-center gap-3">
    <MemberAvatar member={member} />
    <span className="min-w-0 wrap-anywhere">
      <span className="block font-bold">{member ? nameWithYear(member) : FORMER_MEMBER}</span>{' '}
      {detail && <span className="block text-subtle">{detail}</span>}
    </span>
  </span>
);
