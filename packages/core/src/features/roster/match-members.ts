import * as z from 'zod';

import { Prisma } from '@alumni/db';
import {
  type MatchableMember,
  type MatchableRecord,
  matchKeysOf,
  matchRecords,
} from '@alumni/domain/roster';

import { transact } from '../../platform/changes';
import type { Work } from '../../platform/operation';
import { defineJob } from '../../platform/queue';
import type { Transaction } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { linkRecords } from './link-records';
import { holdRosterStill, lockRoster } from './roster-access';

export const findMembers = (tx: Transaction, teamId: string, condition: Prisma.Sql) =>
  tx.$queryRaw<MatchableMember[]>`
    SELECT m.id, CASE WHEN u.mailbox_unproven THEN '' ELSE u.email END AS email, m.first_name AS "firstName", m.last_name AS "lastName",
      m.played_as AS "playedAs", m.class_year AS "classYear",
      EXISTS (SELECT FROM roster_records WHERE membership_id = m.id) AS "hasRecord"
    FROM memberships m JOIN users u ON u.id = m.user_id
    WHERE m.team_id = ${teamId}::uuid AND ${condition}`;

/** The members whom any of these records could be. */
export const findClaimants = (
  tx: Transaction,
  teamId: string,
  records: Pick<MatchableRecord, 'email' | 'shownYear'>[],
) => {
  const years = [...new Set(records.flatMap(({ shownYear }) => shownYear ?? []))];
  const emails = records.flatMap(({ email }) => email ?? []);
  return findMembers(
    tx,
    teamId,
    Prisma.sql`(m.class_year = ANY (${years}::int[])
      OR m.user_id IN (SELECT id FROM users WHERE email = ANY (${emails}::text[])))`,
  );
};

/** The records that any of these members could be, and those of `alsoIds`. Only indexes are searched. */
export const findRecords = (
  tx: Transaction,
  teamId: string,
  members: MatchableMember[],
  alsoIds: string[] = [],
) => {
  const keys = [...new Set(members.flatMap(matchKeysOf))];
  return tx.$queryRaw<MatchableRecord[]>`
    SELECT id, name, former_name AS "formerName", email, shown_year AS "shownYear",
      coalesce(membership_id, second_record_of) AS "memberId",
      ARRAY(SELECT membership_id::text FROM roster_mismatches WHERE record_id = r.id) AS "notMemberIds"
    FROM roster_records r WHERE team_id = ${teamId}::uuid AND (
      id = ANY (${alsoIds}::uuid[]) OR email = ANY (${members.map(({ email }) => email)}::text[])
      OR match_key = ANY (${keys}::text[]) OR former_match_key = ANY (${keys}::text[]))`;
};

const link = (work: Work, teamId: string, pairs: [string, string][]) =>
  linkRecords(
    work,
    teamId,
    pairs.map(([recordId, memberId]) => ({ recordId, memberId })),
  );

/** Links only these members. Others who fit the same records are read too, so that no namesake is guessed. */
const matchSome = async (work: Work, teamId: string, members: MatchableMember[]) => {
  const seeking = members.filter(({ hasRecord }) => !hasRecord);
  if (seeking.length === 0) return;
  const records = await findRecords(work.tx, teamId, seeking);
  const unlinked = records.filter(({ memberId }) => memberId === null);
  if (unlinked.length === 0) return;
  const ids = new Set(members.map(({ id }) => id));
  const matches = matchRecords(records, await findClaimants(work.tx, teamId, unlinked));
  await link(
    work,
    teamId,
    [...matches].filter(([, memberId]) => ids.has(memberId)),
  );
};

export const matchOne = async (work: Work, teamId: string, memberId: string) =>
  matchSome(work, teamId, await findMembers(work.tx, teamId, Prisma.sql`m.id = ${memberId}::uuid`));

/** After one record is added or edited. The caller holds the roster's lock. */
export const matchNewRecord = async (
  work: Work,
  teamId: string,
  record: Pick<MatchableRecord, 'email' | 'shownYear'>,
): Promise<void> => matchSome(work, teamId, await findClaimants(work.tx, teamId, [record]));

export const matchMemberLater = defineJob({
  name: 'match-member',
  payload: z.object({ id: z.string(), teamId: z.string() }),
  run: ({ id, teamId }) =>
    transact(async (work) => {
      await lockTeam(work.tx, teamId, 'shared');
      await lockRoster(work.tx, teamId, 'shared');
      await matchOne(work, teamId, id);
    }),
});

/** After a join, or a change of profile, name or address. Nobody waits for an import: a job does. */
export const matchMember = async (work: Work, { id, teamId }: { id: string; teamId: string }) => {
  if (await holdRosterStill(work.tx, teamId)) await matchOne(work, teamId, id);
  else await matchMemberLater.enqueue(work.tx, [{ id, teamId }]);
};
