import type { Letter, Mail } from '.';
import type { Transaction } from '../runtime';
import { signedInLink } from '../settings';

interface Addressee {
  teamId: string;
  userId: string;
  user: { email: string };
}

/** The owner and the admins, for `mailTo`. */
export const findAdmins = (tx: Transaction, teamId: string): Promise<Addressee[]> =>
  tx.membership.findMany({
    where: { teamId, role: { not: 'member' }, inMemoriam: false },
    select: { teamId: true, userId: true, user: { select: { email: true } } },
  });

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
