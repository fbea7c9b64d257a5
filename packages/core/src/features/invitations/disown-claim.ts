import * as z from 'zod';

import type { InvitationClaim } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { personalToken } from '@alumni/domain/invitations';

import { type Work, defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { hashToken } from '../../platform/secrets';
import { endSessionsOf } from '../../platform/sessions';
import { lockTeam } from '../../platform/team-lock';
import { unexpired } from '../../platform/time';
import { eraseAccount } from '../accounts';
import { endMembership } from '../departures';
import { lockRoster, unlinkRecord } from '../roster';

const input = z.object({ token: personalToken });

/** It belongs to the address that it was sent to, and ends if the account moves to another. */
const findClaim = async (client: Transaction, token: string) => {
  const claim = await client.invitationClaim.findUnique({
    where: { tokenHash: hashToken(token), ...unexpired() },
  });
  if (claim && (await client.user.count({ where: { id: claim.userId, email: claim.email } })))
    return claim;
  throw new AppError('gone', 'This link has been used or has expired.');
};

export const getClaim = defineRead({
  access: 'anyone',
  input,
  run: async ({ input: { token } }) => {
    const { teamId } = await findClaim(db(), token);
    const { title } = await db().team.findUniqueOrThrow({ where: { id: teamId } });
    return { teamTitle: title };
  },
});

const undoJoining = async (work: Work, { teamId, userId, recordId }: InvitationClaim) => {
  const { tx, changes } = work;
  const member = await tx.membership.findFirst({ where: { teamId, userId } });
  const records = await tx.rosterRecord.findMany({
    where: {
      teamId,
      OR: [
        ...(recordId ? [{ id: recordId, membershipId: null }] : []),
        ...(member ? [{ membershipId: member.id }] : []),
      ],
    },
  });
  for (const { id } of records) await unlinkRecord(work, teamId, id);
  // A team cannot be left without its owner. Logged out, they can do nothing more.
  if (member && member.role !== 'owner')
    await endMembership(work, { teamId, membershipId: member.id });
  await tx.joinRequest.deleteMany({ where: { teamId, userId } });

  // Expired, the forwarded link can only have a new one sent to its rightful reader.
  const expired = { spentAt: null, renewedAt: null, expiresAt: new Date() };
  const ids = [recordId ?? [], records.map(({ id }) => id)].flat();
  await tx.invitationLink.updateMany({ where: { recordId: { in: ids } }, data: expired });
  await tx.invitation.updateMany({
    where: { teamId, acceptedBy: userId },
    data: { acceptedAt: null, acceptedBy: null },
  });
  changes.toTeam(teamId, 'admin');
};

/** "This wasn't me". An account that only the link vouches for, and that has nothing else, goes too. */
export const disownClaim = defineWrite({
  name: 'disown-claim',
  access: 'anyone',
  input,
  prepare: ({ input: { token } }) => findClaim(db(), token),
  run: async (work) => {
    const { tx, prepared } = work;
    await lockTeam(tx, prepared.teamId, 'exclusive');
    await lockRoster(tx, prepared.teamId);
    const claim = await findClaim(tx, work.input.token);
    const { userId, tokenHash } = claim;
    await tx.invitationClaim.deleteMany({ where: { tokenHash } });
    await endSessionsOf(tx, userId);
    await undoJoining(work, claim);

    // A suspended account stays, or its address could simply sign up again.
    const isBare = await tx.user.count({
      where: { id: userId, mailboxUnproven: true, suspendedAt: null, memberships: { none: {} } },
    });
    if (isBare) await eraseAccount(work, userId);
  },
});
