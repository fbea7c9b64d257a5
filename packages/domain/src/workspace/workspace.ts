import type { ProfileNudge } from '../graduation';
import type { MemberSummary } from '../members';
import type { Role } from '../permissions';
import type { TeamIdentity } from '../teams';

/** The parts of a team that change, and are refetched, independently. */
export const TEAM_PARTS = [
  'team',
  'members',
  // What admins look after: requests to join, claims, removals and the log.
  'admin',
  'inbox',
  'announcements',
  'events',
  'jobs',
  'roster',
] as const;

export type TeamPart = (typeof TEAM_PARTS)[number];

/** A counter per part, which moves whenever that part does. */
export type PartCounters = Partial<Record<TeamPart, number>>;

/** The answer to a tab's one poll. */
export interface Pulse {
  counters: PartCounters;
  /** Of messages. */
  hasUnread: boolean;
  hasNewAnnouncements: boolean;
}

/** What every page of a team knows about the team and about the member looking at it. */
export interface Workspace {
  team: TeamIdentity & {
    id: string;
    title: string;
    donationUrl: string | null;
    historicalView: boolean;
    onlyAdminsMailAll: boolean;
  };
  me: MemberSummary & { role: Role; nudge: ProfileNudge | null };
}
