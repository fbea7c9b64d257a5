import { moveMail } from '../../platform/mail';
import type { Work } from '../../platform/operation';
import { moveOnWaitlist } from '../early-access';
import { matchMember } from '../roster';

/** For a caller who holds the account and its teams, and knows that the address is free and proven. */
export const changeAddress = async (
  work: Work,
  { id: userId, email: from }: { id: string; email: string },
  to: string,
) => {
  const { tx } = work;
  await tx.user.update({ where: { id: userId }, data: { email: to } });
  // Reset links and codes in the old mailbox must stop working.
  await tx.accountToken.deleteMany({ where: { userId } });
  await tx.mailedCode.deleteMany({ where: { email: { in: [from, to] } } });
  await tx.signUp.deleteMany({ where: { email: { in: [from, to] } } });

  // Rows that know a person only by address follow the account, so that deleting it finds them.
  await moveMail(tx, userId, from, to);
  await moveOnWaitlist(tx, from, to);
  await tx.feedback.updateMany({ where: { replyTo: from }, data: { replyTo: to } });

  // A profile starts with the sign-in address as its contact. Teammates never get the new one unasked.
  await tx.membership.updateMany({
    where: { userId, contactEmail: from, contactChoice: { not: 'teammates' } },
    data: { contactEmail: to },
  });
  const memberships = { where: { userId }, select: { id: true, teamId: true } };
  for (const member of await tx.membership.findMany(memberships)) {
    await matchMember(work, member);
    work.changes.toTeam(member.teamId, 'members');
  }
};
