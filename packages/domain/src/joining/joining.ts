import type { InvitedTeam } from '../invites';
import type { MemberSummary } from '../members';

/** Where a person stands with the team that invites them. */
export type Standing = 'invited' | 'waiting' | 'member' | 'removed';

export interface Invitation {
  team: InvitedTeam;
  standing: Standing;
}

export interface JoinOutcome {
  teamId: string;
  standing: Extract<Standing, 'waiting' | 'member'>;
}

/** A request as its sender sees it. */
export interface SentJoinRequest {
  id: string;
  teamId: string;
  teamTitle: string;
  createdAt: string;
}

/** A request as the team's admins see it: enough to tell whether they know the person. */
export interface JoinRequest extends Omit<MemberSummary, 'photoId'> {
  email: string;
  playedAs: string | null;
  /** An athlete's position or event, or a coach's role. */
  part: string;
  createdAt: string;
}

export const REMOVED_MESSAGE =
  'You were removed from this team. Ask one of its admins to let you back in.';
