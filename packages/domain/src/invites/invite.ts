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

/**
 * The invite in whatever was pasted or opened: a code, a link with the full stop of its sentence, or
 * a whole message. Another kind of link gives nothing.
 */
export const inviteKeyIn = (text: string): InviteKey | undefined => {
  const linked = /(?:\/invite\/|\/join-team\/profile\?(?:code|token)=)([a-z\d]+)/i.exec(text)?.[1];
  if (!linked && text.includes('/')) return;
  const key = normalizeInviteCode(linked ?? text);
  return key.length > INVITE_CODE_LENGTH ? { token: key } : { code: key };
};

/** Whom a link is made for. It only chooses the form that they start with. */
export type Audience = 'student' | undefined;

export const audienceOf = (value: unknown): Audience =>
  typeof value === 'string' && /^student\b/.test(value) ? 'student' : undefined;

export const inviteFor = (invite: Invite, audience: Audience): Invite =>
  audience ? { ...invite, link: `${invite.link}?as=${audience}` } : invite;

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
    `Or open ${new URL(link).host}/join-team and enter the team code ${code}.`,
  ].join('\n\n');
