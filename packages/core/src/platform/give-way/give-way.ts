import { setImmediate, setTimeout } from 'node:timers/promises';

import { processWide } from '../process-wide';

/** A request that is older than this is long work itself. */
const QUICK_MS = 250;
const LONGEST_REST_MS = 60;
/** So long work takes at most three times as long on a busy server. */
const REST_PER_WORK = 2;

const state = processWide('give-way', () => ({
  reads: new Set<{ startedAt: number }>(),
  longReads: 0,
  resumedAt: 0,
}));

/** Counts a read as under way until the function it gives is called. */
export const noteRead = (): (() => void) => {
  const read = { startedAt: performance.now() };
  state.reads.add(read);
  return () => void state.reads.delete(read);
};

/** For a read that gives way: without this, it would wait for itself. */
export const asLongRead = <Result>(work: () => Promise<Result>): Promise<Result> => {
  state.longReads++;
  return work().finally(() => state.longReads--);
};

const hasQuickRead = () => {
  if (state.reads.size <= state.longReads) return false;
  const since = performance.now() - QUICK_MS;
  return [...state.reads].some(({ startedAt }) => startedAt > since);
};

/**
 * For long work to call between its batches. A request takes many turns of the event loop, so it
 * would wait for a batch at each of them if the work only yielded once.
 */
export const giveWay = async (): Promise<void> => {
  const now = performance.now();
  const until = now + Math.min(LONGEST_REST_MS, (now - state.resumedAt) * REST_PER_WORK);
  await setImmediate();
  while (performance.now() < until && hasQuickRead()) await setTimeout(1);
  state.resumedAt = performance.now();
};
