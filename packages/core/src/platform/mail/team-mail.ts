import type { Letter, Mail } from '.';
import { signedInLink } from '../settings';

interface Addressee {
  teamId: string;
  userId: string;
  user: { email: string };
}

/** Mail to one person about one team, which is dropped unsent if they leave it. */
export const mailTo = (
  { teamId, userId, user }: Addressee,
  kind: string,
  letter: Letter,
): Mail => ({
  kind,
  to: user.email,
  userId,
  teamId,
  letter,
});

export const teamLink = (label: string, teamId: string, page = '') => ({
  label,
  url: signedInLink(`/team/${teamId}${page}`),
});
