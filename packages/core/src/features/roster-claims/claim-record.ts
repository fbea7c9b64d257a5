import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput, recordId } from '@alumni/domain/fields';
import { type ProfileFieldName, isAsked, isUnanswered } from '@alumni/domain/profiles';
import { CLOSENESS, type RecordGlimpse, namesOfMember } from '@alumni/domain/roster';

import { defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { profileFromRecord } from '../invitations';
import { updateProfile } from '../profiles';
import { findCloseRecords, findMembers, linkRecords, lockRoster } from '../roster';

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

/** Facts of one's college years. The record's guesses about life since are not put in anyone's mouth. */
const FILLED_IN = [
  'classYear',
  'position',
  'jerseyNumber',
  'seasons',
  'awards',
  'major',
  'highSchool',
] as const satisfies ProfileFieldName[];

/** It proves nothing, so it gives only what any member can read on the record. */
export const claimRosterRecord = defineWrite({
  name: 'claim-roster-record',
  access: 'team.view',
  input: z.object({ recordId }),
  run: async ({ tx, changes, teamId, account, member, input }) => {
    await lockRoster(tx, teamId);
    const candidates = await findCandidates(tx, teamId, member.id);
    if (!candidates.some(({ id }) => id === input.recordId)) {
      throw new AppError(
        'conflict',
        'That record can no longer be claimed. If it is yours, a team admin can link it to you.',
      );
    }
    await linkRecords({ tx, changes }, teamId, [{ ...input, memberId: member.id }]);

    const record = await tx.rosterRecord.findUniqueOrThrow({ where: { id: input.recordId } });
    const known = profileFromRecord(record, member.type);
    await updateProfile(
      { tx, changes },
      {
        teamId,
        userId: account.id,
        profile: (saved) =>
          Object.fromEntries(
            FILLED_IN.filter(
              (name) => name in known && isAsked(name, saved) && isUnanswered(saved[name]),
            ).map((name) => [name, known[name]]),
          ),
      },
    );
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
