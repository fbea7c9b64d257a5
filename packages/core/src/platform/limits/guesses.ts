import { MINUTE } from '../time';
import { type Limit, defineLimit } from './define-limit';

export type Count = [limit: Limit, key: string];

export const defineGuessLimit = (name: string, allowed = 10, per = 15 * MINUTE): Limit =>
  defineLimit({ name, allowed, per });

/**
 * Counts a guess against each limit in turn before checking it, so that a burst cannot outrun the
 * count, and forgives it if it was right. A wrong guess is one whose check gives false or throws.
 */
export const countedGuess = async <Found>(
  counts: Count[],
  check: () => Promise<Found>,
): Promise<Found> => {
  for (const [limit, key] of counts) await limit.take(key);
  const found = await check();
  if (found) await Promise.all(counts.map(([limit, key]) => limit.giveBack(key)));
  return found;
};
