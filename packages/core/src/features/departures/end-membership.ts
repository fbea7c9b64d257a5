import { TRANSFER_FIRST_MESSAGE } from '@alumni/domain/departures';
import { AppError } from '@alumni/domain/errors';
import { TEAM_PARTS } from '@alumni/domain/workspace';

import { recordInLog } from '../../platform/activity-log';
import type { Work } from '../../platform/operation';
import { lockTeam } from '../../platform/team-lock';
import { rewriteMonthlyNews } from '../news';
import { leaveNotice } from '../notices';
import { closeClaim } from '../roles';

interface Departure {
  teamId: string;
  membershipId: string;
  /** The account of the admin who removes them. Without it, they left by their own choice. */
  removedBy?: string;
}

/**
 * Takes someone off a team, whether they leave, are removed or delete their account. Foreign keys
 * delete their images, messages, posts and RSVPs and unlink their roster records; this does the rest.
 */
export const endMembership = async (work: Work, { teamId, membershipId, removedBy }: Departure) => {
  const { tx, changes } = work;
  await lockTeam(tx, teamId, 'exclusive');
  const member = await tx.membership.findFirst({
    where: { id: membershipId, teamId },
    select: { userId: true, role: true, hidePlaces: true },
  });
  if (!member) return;
  if (member.role === 'owner') throw new AppError('conflict', TRANSFER_FIRST_MESSAGE);
  const { userId } = member;

  await tx.event.deleteMany({
    where: {
      teamId,
      authorId: membershipId,
      NOT: {
        overAt: { gt: new Date() },
        attendees: { some: { membershipId: { not: membershipId } } },
      },
    },
  });
  // The other side keeps a conversation only for the sake of what they wrote in it.
  await tx.$executeRaw`
    DELETE FROM conversations c WHERE partner_id = ${membershipId}::uuid
      AND NOT EXISTS (SELECT FROM messages WHERE thread_id = c.thread_id AND sender_id = c.member_id)`;
  await tx.outboxMail.deleteMany({ where: { teamId, userId } });
  await rewriteMonthlyNews(tx, teamId);
  await tx.rosterRecord.updateMany({
    where: { teamId, OR: [{ membershipId }, { secondRecordOf: membershipId }] },
    data: { wasHiding: member.hidePlaces },
  });
  await tx.membership.delete({ where: { id: membershipId }, select: { id: true } });

  await leaveNotice(tx, { userId, teamId }, removedBy ? 'removed' : 'left');

  const claims = { teamId, claimantId: userId };
  if (removedBy) {
    // Removing a coach counts as refusing their claim, which an operator then decides.
    await tx.ownershipClaim.updateMany({
      where: { ...claims, status: 'pending' },
      data: { status: 'declined' },
    });
    await recordInLog(work, { teamId, action: 'removed', actorId: removedBy, subjectId: userId });
  } else {
    // The rows stay, without their words, so that leaving does not reset the limit on asking.
    await tx.ownershipClaim.updateMany({ where: claims, data: { note: '' } });
    await closeClaim(work, { teamId, userId });
    await recordInLog(work, { teamId, action: 'left', actorId: userId });
  }
  changes.toTeam(teamId, ...TEAM_PARTS);
};
