import * as z from 'zod';

import type { InvitationBatch } from '@alumni/db';
import { fullName } from '@alumni/domain/members';

import { transact } from '../../platform/changes';
import type { Work } from '../../platform/operation';
import { BACKGROUND, defineJob } from '../../platform/queue';
import { lockTeam } from '../../platform/team-lock';
import { lockRoster } from '../roster';
import { countHeads } from './headcount';
import { mailLinks } from './mail-links';
import { recordPasted } from './record-pasted';

/** Small enough that sealing one slice does not hold up requests. */
const SLICE = 100;

/** Writes the next letters of a batch, and says whether there were any to write. */
const writeSlice = async ({ tx, changes }: Work, batch: InvitationBatch) => {
  const { id: batchId, teamId, senderId, kind, note } = batch;
  const waiting = await tx.invitation.findMany({
    where: { teamId, batchId, status: 'queued' },
    take: SLICE,
  });
  if (waiting.length === 0) return false;

  const records = await tx.rosterRecord.findMany({
    where: { id: { in: waiting.flatMap(({ recordId }) => recordId ?? []) } },
    select: { id: true, name: true, email: true, shownYear: true },
  });
  const recordOf = new Map(records.map((record) => [record.id, record]));
  // A record may have gone, or changed its address, since Send was pressed.
  const readers = waiting.flatMap(({ recordId, email, inbox }) => {
    const record = recordOf.get(recordId ?? '');
    if (record?.email !== email) return [];
    return { inbox, email, recordId: record.id, name: record.name, classYear: record.shownYear };
  });

  const { team, user, ...sender } = await tx.membership.findUniqueOrThrow({
    where: { id: senderId },
    select: {
      firstName: true,
      lastName: true,
      user: { select: { email: true } },
      team: { select: { id: true, title: true, inviteToken: true, school: true } },
    },
  });
  const hashes = await mailLinks(
    tx,
    {
      kind,
      note,
      team,
      sender: { name: fullName(sender), email: user.email },
      inviterId: senderId,
      sharedToken: team.inviteToken,
      headcount: await countHeads(tx, teamId),
    },
    readers,
  );
  await tx.$executeRaw`
    UPDATE invitations SET batch_id = NULL, link_hash = (${hashes}::text[])[array_position(written, inbox)],
      status = CASE WHEN inbox = ANY (written) THEN status ELSE 'unsent' END
    FROM (SELECT ${readers.map(({ inbox }) => inbox)}::text[] AS written) letters
    WHERE team_id = ${teamId}::uuid AND inbox = ANY (${waiting.map(({ inbox }) => inbox)}::text[])`;
  if (readers.length < waiting.length) changes.toTeam(teamId, 'roster');
  return true;
};

/** One short transaction's worth of a batch. False once it is done. */
const advanceBatch = async (work: Work, batchId: string): Promise<boolean> => {
  const { tx } = work;
  const where = { id: batchId };
  const teamId = (await tx.invitationBatch.findUnique({ where }))?.teamId;
  if (!teamId) return false;
  await lockTeam(tx, teamId, 'shared');
  await lockRoster(tx, teamId);
  // Its sender may have left while this waited.
  const batch = await tx.invitationBatch.findUnique({ where });
  if (!batch) return false;

  if (await recordPasted(work, { teamId, batchId }, SLICE)) return true;
  if (await writeSlice(work, batch)) return true;
  await tx.invitationBatch.delete({ where });
  return false;
};

/** Each run queues the next, so that a large batch takes turns with other teams' jobs. */
export const writeInvitations = defineJob({
  name: 'write-invitations',
  payload: z.object({ batchId: z.string() }),
  run: ({ batchId }): Promise<void> =>
    transact(async (work) => {
      if (await advanceBatch(work, batchId))
        await writeInvitations.enqueue(work.tx, [{ batchId }], { priority: BACKGROUND });
    }),
});
