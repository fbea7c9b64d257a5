import { shortYear } from '../years';

export const MEMBER_TYPES = ['student', 'alumni', 'coach'] as const;

export type MemberType = (typeof MEMBER_TYPES)[number];

export const MEMBER_TYPE_LABELS: Record<MemberType, string> = {
  student: 'Student',
  alumni: 'Alumni',
  coach: 'Coach',
};

/** How someone who has left is named wherever their trace remains. */
export const FORMER_MEMBER = 'Former member';

interface Named {
  firstName: string;
  lastName: string;
}

/** Enough to show who wrote or attends something. `id` is the membership's, never the account's. */
export interface MemberSummary extends Named {
  id: string;
  type: MemberType;
  classYear: number | null;
  photoId: string | null;
}

export const fullName = ({ firstName, lastName }: Named): string =>
  `${firstName} ${lastName}`.trim();

export const nameWithYear = (member: Named & { classYear: number | null }): string =>
  member.classYear ? `${fullName(member)} ${shortYear(member.classYear)}` : fullName(member);
