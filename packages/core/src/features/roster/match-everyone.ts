import { Prisma } from '@alumni/db';
import { type MatchableRecord, groupBy, matchRecords, shownYearOf } from '@alumni/domain/roster';

import { giveWay } from '../../platform/give-way';
import type { Work } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { inTurns } from './in-turns';
import { type Link, linkRecords, promoteSecondRecords } from './link-records';
import { findClaimants, findMembers, findRecords } from './match-members';
import type { StoredEntry } from './store-records';

const LINKED_AT_ONCE = 500;

/** Changes to records that are decided, but not yet written. */
export interface PendingWrites {
  updated: StoredEntry[];
  deleted: StoredEntry[];
}

/** The links to make once `pending` is written. It only reads, so it holds up nobody's leaving. */
export const planMatches = async (
  tx: Transaction,
  teamId: string,
  pending: PendingWrites = { updated: [], deleted: [] },
): Promise<Link[]> => {
  const gone = new Set(pending.deleted.map(({ id }) => id));
  const freed = pending.deleted.flatMap(({ memberId }) => memberId ?? []);
  const updated = new Map(pending.updated.map((entry) => [entry.id, entry]));
  const updatedByYear = groupBy(pending.updated, (entry) => String(shownYearOf(entry)));
  const updatedByEmail = groupBy(pending.updated, ({ email }) => email);

  const seeking = await findMembers(
    tx,
    teamId,
    Prisma.sql`(m.id = ANY (${freed}::uuid[])
      OR NOT EXISTS (SELECT FROM roster_records WHERE membership_id = m.id))`,
  );
  const unmatched = new Set(seeking.map(({ id }) => id));
  const matches = new Map<string, string>();

  const asItWillBe = (record: MatchableRecord): MatchableRecord => {
    const entry = updated.get(record.id);
    const { name, formerName, email } = entry ?? record;
    const shownYear = entry ? shownYearOf(entry) : record.shownYear;
    const memberId = matches.get(record.id) ?? record.memberId;
    return { ...record, name, formerName, email, shownYear, memberId };
  };

  // A class at a time, as only classmates and those who share an address can be confused.
  for (const [year, classmates] of groupBy(seeking, ({ classYear }) => String(classYear))) {
    const alsoIds = classmates
      .flatMap(({ email }) => updatedByEmail.get(email) ?? [])
      .concat(updatedByYear.get(year) ?? [])
      .map(({ id }) => id);
    const found = await findRecords(tx, teamId, classmates, alsoIds);
    const records = found.filter(({ id }) => !gone.has(id)).map(asItWillBe);
    const unlinked = records.filter(({ memberId }) => memberId === null);
    if (unlinked.length === 0) continue;
    const claimants = await findClaimants(tx, teamId, unlinked);
    await giveWay();
    const members = claimants.map((one) => ({ ...one, hasRecord: !unmatched.has(one.id) }));
    const ids = new Set(classmates.map(({ id }) => id));
    for (const [recordId, memberId] of matchRecords(records, members))
      if (ids.has(memberId) && unmatched.delete(memberId)) matches.set(recordId, memberId);
    await giveWay();
  }
  return [...matches].map(([recordId, memberId]) => ({ recordId, memberId }));
};

/** Makes the links of `planMatches`. A member who has left since is passed over. */
export const linkMatches = async (work: Work, teamId: string, links: Link[]): Promise<void> => {
  await promoteSecondRecords(work, teamId);
  for await (const some of inTurns(links, LINKED_AT_ONCE)) await linkRecords(work, teamId, some);
};

/** After many records have changed. The caller holds the roster's lock. */
export const matchEveryone = async (work: Work, teamId: string): Promise<void> =>
  linkMatches(work, teamId, await planMatches(work.tx, teamId));
