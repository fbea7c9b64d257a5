import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput, recordId } from '@alumni/domain/fields';
import { CLOSENESS, type RecordGlimpse, namesOfMember } from '@alumni/domain/roster';

import { defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { findCloseRecords } from './close-records';
import { linkRecords } from './link-records';
import { findMembers } from './match-members';
import { lockRoster } from './roster-access';

/** None for someone who has a record, and none while members may not see the roster. */
const findCandidates = async (client: Transaction, teamId: string, memberId: string) => {
  const [member] = await findMembers(
    client,
    teamId,
    Prisma.sql`m.id = ${memberId}::uuid AND (SELECT historical_view FROM teams WHERE id = m.team_id)`,
  );
  if (!member || member.hasRecord) return [];
  return findCloseRecords(client, {
    teamId,
    person: { names: namesOfMember(member), year: member.classYear },
    least: CLOSENESS.halfTheName,
    among: Prisma.sql`r.still_alive AND r.membership_id IS NULL AND r.second_record_of IS NULL
      AND r.id NOT IN (SELECT record_id FROM roster_mismatches WHERE membership_id = ${memberId}::uuid)`,
  });
};

/** "Is this you?" */
export const listRecordsToClaim = defineRead({
  access: 'team.view',
  input: noInput,
  run: async ({ teamId, member }): Promise<{ items: RecordGlimpse[] }> => ({
    items: await findCandidates(db(), teamId, member.id),
  }),
});

/** It proves nothing, so it only links: the record's address, phone and notes stay the admins'. */
export const claimRosterRecord = defineWrite({
  name: 'claim-roster-record',
  access: 'team.view',
  input: z.object({ recordId }),
  run: async ({ tx, changes, teamId, member, input }) => {
    await lockRoster(tx, teamId);
    const candidates = await findCandidates(tx, teamId, member.id);
    if (!candidates.some(({ id }) => id === input.recordId)) {
      throw new AppError(
        'conflict',
        'That record can no longer be claimed. If it is yours, a team admin can link it to you.',
      );
    }
    await linkRecords({ tx, changes }, teamId, [{ ...input, memberId: member.id }]);
  },
});

export const declineRosterRecords = defineWrite({
  name: 'decline-roster-records',
  access: 'team.view',
  input: z.object({
    recordIds: z.array(recordId, 'Please choose some records').max(20, 'That is too many records'),
  }),
  run: async ({ tx, changes, teamId, member, input }) => {
    await lockRoster(tx, teamId);
    const candidates = await findCandidates(tx, teamId, member.id);
    await tx.rosterMismatch.createMany({
      data: candidates
        .filter(({ id }) => input.recordIds.includes(id))
        .map(({ id }) => ({ recordId: id, membershipId: member.id })),
    });
    changes.toTeam(teamId, 'roster');
  },
});
