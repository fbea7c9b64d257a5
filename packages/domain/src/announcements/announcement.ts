import type { MemberSummary, MemberType } from '../members';

export const AUDIENCES = ['all', 'alumni_coach', 'students_coach'] as const;

export type Audience = (typeof AUDIENCES)[number];

export const AUDIENCE_LABELS: Record<Audience, string> = {
  all: 'Everyone',
  alumni_coach: 'Alumni and coaches',
  students_coach: 'Students and coaches',
};

export const AUDIENCE_TYPES: Record<Audience, MemberType[]> = {
  all: ['student', 'alumni', 'coach'],
  alumni_coach: ['alumni', 'coach'],
  students_coach: ['student', 'coach'],
};

export const ANNOUNCEMENT_LIMITS = { title: 120, body: 5000, groupLabel: 200 } as const;

export interface Announcement {
  id: string;
  author: MemberSummary;
  title: string;
  body: string;
  audience: Audience | 'group';
  /** How its poster's group was chosen, such as "Attendees of Reunion". */
  groupLabel: string | null;
  createdAt: string;
}
