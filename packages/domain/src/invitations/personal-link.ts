import type { InvitedTeam } from '../invites';
import type { ProfileValues } from '../profiles';
import type { YearSpan } from '../roster';
import { countOf } from '../text';

export const DEAD_LINK = 'This invitation no longer works.';

interface AnyLink {
  team: InvitedTeam;
  /** Where someone else goes to join: the team's shared link, unless it has been replaced since. */
  sharedToken: string | null;
}

export interface OpenLink extends AnyLink {
  stage: 'open';
  firstName: string;
  lastName: string;
  email: string;
  invitedBy: string | null;
  /** How many from this person's years are in. */
  teammates: number;
  /** `log-in`: the address has an account, and this browser is not in it. */
  account: 'new' | 'signed-in' | 'log-in';
  needsApproval: boolean;
  profile: ProfileValues;
}

/** What a personal link shows. Only an open one says anything about the person. */
export type PersonalLink =
  | OpenLink
  | (AnyLink & { stage: 'used' })
  | (AnyLink & { stage: 'member' })
  | (AnyLink & { stage: 'expired'; maskedEmail: string });

/** One that was mailed to the account's address, and has not been taken up. */
export interface MyInvitation {
  recordId: string;
  teamTitle: string;
  school: string;
  optOutToken: string;
}

export const teammatesAreIn = (count: number): string =>
  `${countOf(count, 'person', 'people')} from your years ${count === 1 ? 'is' : 'are'} already in.`;

export interface Arrival {
  teamId: string;
  standing: 'member' | 'waiting';
  /** Where their teammates are to be seen. Null if there are none to show. */
  classmates: { years: YearSpan; section: 'directory' | 'classes' } | null;
}

export const OPT_OUT_SCOPES = ['team', 'site'] as const;

export type OptOutScope = (typeof OPT_OUT_SCOPES)[number];

/** Enough to recognise one's own address by: m•••@example.org. */
export const maskEmail = (email: string): string =>
  `${email.slice(0, 1)}•••${email.slice(email.lastIndexOf('@'))}`;
