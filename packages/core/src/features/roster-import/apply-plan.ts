import {
  type StoredEntry,
  inTurns,
  keepSnapshot,
  linkMatches,
  mapInTurns,
  planMatches,
} from '../roster';
import { readMatchHistory } from './match-history';
import { readOutreach } from './outreach';
import { type Plan, writesOf } from './plan-import';
import { type UndoSteps, changeOf, digestOf } from './undo-steps';
import { type LateWork, finishWrites, startWrites } from './write-records';

/** Carries a plan out on the roster that it was made for. The caller holds the roster's lock. */
export const applyPlan = async (work: LateWork, plan: Plan, stored: StoredEntry[]) => {
  const { tx, teamId } = work;
  await keepSnapshot(tx, teamId, inTurns(stored));

  const history = await readMatchHistory(tx, teamId);
  const outreach = await readOutreach(tx, plan);
  const writes = writesOf(plan);
  const added: UndoSteps['added'] = {};
  for await (const entries of inTurns(plan.added))
    for (const entry of entries) added[entry.id] = digestOf(entry);
  const changed = await mapInTurns(plan.changed, changeOf);

  const unmatched = new Map<string, StoredEntry>();
  for await (const entries of inTurns([...stored, ...writes.updated, ...plan.added]))
    for (const entry of entries) unmatched.set(entry.id, entry);

  const pending = await startWrites(work, writes);
  const matches = await planMatches(tx, teamId, pending);
  await finishWrites(work, pending);
  await linkMatches(work, teamId, matches);

  const links = await tx.rosterRecord.findMany({
    where: { teamId, membershipId: { not: null } },
    select: { id: true, membershipId: true },
  });
  const linked = links.flatMap(({ id, membershipId: memberId }) => {
    const was = unmatched.get(id);
    return memberId && was?.memberId === null
      ? { recordId: id, memberId, wasJoined: was.isJoined }
      : [];
  });
  const touched = new Set([
    ...plan.removed.map(({ id }) => id),
    ...linked.map(({ recordId }) => recordId),
  ]);
  const steps: UndoSteps = {
    added,
    changed,
    removed: plan.removed,
    linked,
    history: history.filter(({ id }) => touched.has(id)),
    outreach,
  };
  return { steps, matched: links.length };
};
