import { AppError, DATABASE_TIMEOUT_MS, TIMEOUT_MESSAGE } from '@alumni/domain/errors';

import { type Line, defineLine } from '../line';
import { MINUTE } from '../time';
import { type Limit, defineLimit } from './define-limit';

interface GuessLimit extends Limit {
  line: Line;
}

export type Count = [limit: GuessLimit, key: string];

/** A guess counts while it is checked, so few are checked at once: a crowd of right ones must fit. */
const SHARE_CHECKED_AT_ONCE = 1 / 20;

export const defineGuessLimit = (name: string, allowed = 10, per = 15 * MINUTE): GuessLimit => ({
  ...defineLimit({ name, allowed, per }),
  line: defineLine({
    name: `guesses ${name}`,
    atOnce: Math.ceil(allowed * SHARE_CHECKED_AT_ONCE),
    patience: DATABASE_TIMEOUT_MS,
    busy: () => new AppError('timeout', TIMEOUT_MESSAGE),
  }),
});

/**
 * Counts a guess against each limit before checking it, so that a burst cannot outrun the count.
 * Only a wrong guess stays counted: one whose check gives false or refuses with an `AppError`.
 */
export const countedGuess = async <Found>(
  counts: Count[],
  check: () => Promise<Found>,
): Promise<Found> => {
  const turns: (() => void)[] = [];
  let toForgive: Count[] = [];
  try {
    for (const [limit, key] of counts) {
      turns.push(await limit.line.enter(key));
      await limit.take(key);
      toForgive.push([limit, key]);
    }
    const found = await check().catch((error: unknown) => {
      if (error instanceof AppError) toForgive = [];
      throw error;
    });
    if (!found) toForgive = [];
    return found;
  } finally {
    await Promise.allSettled(toForgive.map(([limit, key]) => limit.giveBack(key)));
    for (const leave of turns) leave();
  }
};
