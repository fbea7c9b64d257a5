import { setImmediate, setTimeout } from 'node:timers/promises';

import { processWide } from '../process-wide';

/** A request that is older than this is long work itself. */
const QUICK_MS = 250;
const LONGEST_REST_MS = 60;
/** So long work takes at most three times as long on a busy server. */
const REST_PER_WORK = 2;

const state = processWide('give-way', () => ({
  reads: new Set<{ teamId: string | null; startedAt: number }>(),
  /** Rest that long work has earned and not yet taken. */
  restMs: 0,
  resumedAt: 0,
}));

/** Counts a read as under way until the function it gives is called. */
export const noteRead = (teamId: string | null): (() => void) => {
  const read = { teamId, startedAt: performance.now() };
  state.reads.add(read);
  return () => void state.reads.delete(read);
};

export const countReads = (teamId: string): number =>
  [...state.reads].filter((read) => read.teamId === teamId).length;

/** Of two teams, the one whose reads have taken longer in all gives way, and never both. */
const hasReadToWaitFor = (ownTeamId?: string) => {
  const now = performance.now();
  const taken = new Map<string | null | undefined, number>();
  for (const { teamId, startedAt } of state.reads)
    taken.set(teamId, (taken.get(teamId) ?? 0) + now - startedAt);
  const own = taken.get(ownTeamId) ?? Infinity;
  return [...state.reads].some(
    ({ teamId, startedAt }) => now - startedAt < QUICK_MS && (taken.get(teamId) ?? 0) < own,
  );
};

/**
 * For long work to call between its batches. A read takes many turns of the event loop, so the
 * work rests until it is answered. Work that is part of a read names its team.
 */
export const giveWay = async (ownTeamId?: string): Promise<void> => {
  const now = performance.now();
  const earned = (now - state.resumedAt) * REST_PER_WORK;
  const until = now + Math.min(LONGEST_REST_MS, state.restMs + earned);
  await setImmediate();
  while (performance.now() < until && hasReadToWaitFor(ownTeamId)) await setTimeout(1);
  state.resumedAt = performance.now();
  state.restMs = Math.max(0, until - state.resumedAt);
};
