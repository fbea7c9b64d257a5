import type { TeamLook } from '../teams';

export const INVITE_CODE_LENGTH = 6;

/** A code as it is stored, however it was typed or pasted: " abc-234 " is ABC234. */
export const normalizeInviteCode = (typed: string): string =>
  typed
    .normalize('NFKC')
    .replace(/[^\p{L}\p{N}]/gu, '')
    .toUpperCase();

/** What members pass on. */
export interface Invite {
  code: string;
  link: string;
  requiresApproval: boolean;
}

/** What shows that someone was invited: the team's code, or the token of its link. */
export type InviteKey = { code: string } | { token: string };

/** All that an invite tells someone who is not on the team. */
export interface InvitedTeam extends TeamLook {
  id: string;
  school: string;
  bannerUrl: string | null;
  requiresApproval: boolean;
}

export const inviteMessage = (teamTitle: string, { code, link }: Invite): string =>
  [
    `Join ${teamTitle} on Athlete Alumni, the private network where our students, alumni and coaches find each other.`,
    `Sign up and join here: ${link}`,
    `Already have an account? Open My Teams, choose Join Team and enter the team code ${code}.`,
  ].join('\n\n');
