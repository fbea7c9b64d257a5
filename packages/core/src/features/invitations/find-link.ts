import type { Invitation } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { DEAD_LINK } from '@alumni/domain/invitations';

import type { Transaction } from '../../platform/runtime';
import { hashToken } from '../../platform/secrets';

/** A personal link with all that decides what it can do. It throws for one that can do nothing. */
export const findLink = async (client: Transaction, token: string) => {
  const link = await client.invitationLink.findUnique({ where: { tokenHash: hashToken(token) } });
  const record = link && (await client.rosterRecord.findUnique({ where: { id: link.recordId } }));
  if (!link || !record?.email || !record.stillAlive) throw new AppError('gone', DEAD_LINK);
  const { email, teamId } = record;

  const user = await client.user.findUnique({
    where: { email },
    select: { id: true, firstName: true, lastName: true },
  });
  const where = { teamId, userId: user?.id };
  if (user && (await client.removal.count({ where }))) throw new AppError('gone', DEAD_LINK);
  const isMember = user !== null && (await client.membership.count({ where })) > 0;

  const team = await client.team.findUniqueOrThrow({
    where: { id: teamId },
    include: { school: { select: { name: true } } },
  });
  const [terms] = await client.$queryRaw<Pick<Invitation, 'memberType' | 'isVouched'>[]>`
    SELECT member_type::text AS "memberType", is_vouched AS "isVouched" FROM invitations
    WHERE team_id = ${teamId}::uuid AND inbox = inbox_of(${email})`;

  const isUsed = link.spentAt !== null || record.isJoined || isMember;
  // An admin may have invited a second address of their own before being removed. Neither that
  // link nor a reminder may get round the new code, nor a member's nudge the team's approval.
  const ofGoneSender = await client.invitationLink.findFirst({
    where: { recordId: record.id, inviterId: null },
  });
  const { sharedToken } = ofGoneSender ?? link;
  const needsApproval = ofGoneSender
    ? team.requiresApproval || sharedToken !== team.inviteToken
    : team.requiresApproval && !terms?.isVouched;
  return {
    ...link,
    sharedToken,
    record,
    email,
    team,
    user,
    isMember,
    memberType: terms?.memberType ?? null,
    needsApproval,
    stage: isUsed ? 'used' : link.expiresAt <= new Date() ? 'expired' : 'open',
  } as const;
};

export type FoundLink = Awaited<ReturnType<typeof findLink>>;
