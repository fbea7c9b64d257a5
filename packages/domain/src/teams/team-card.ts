import type { TeamIdentity } from './team-look';

export interface TeamCard extends TeamIdentity {
  id: string;
  title: string;
  description: string;
  foundedYear: number;
  memberCount: number;
  /** A message or an announcement waits there. */
  hasUnread: boolean;
  bannerId: string | null;
  school: { name: string; city: string; state: string };
}
