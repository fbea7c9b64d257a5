import { AppError, DATABASE_TIMEOUT_MS, TIMEOUT_MESSAGE } from '@alumni/domain/errors';
import { type Match, type PickPage, type Traits, bestMatches } from '@alumni/domain/top-picks';

import { giveWay } from '../../platform/give-way';
import { defineLine } from '../../platform/line';

/** About a millisecond's work. */
const SCORED_AT_ONCE = 1000;

const viewers = defineLine({
  name: 'top-picks',
  atOnce: 1,
  patience: DATABASE_TIMEOUT_MS,
  busy: () => new AppError('timeout', TIMEOUT_MESSAGE),
});

/** However many of a team ask at once, one part of it is scored between other requests. */
export const scoreInTurns = (teamId: string, me: Traits, team: Traits[], page: PickPage) =>
  viewers.run(async () => {
    let best: Match[] = [];
    for (let from = 0; from < team.length; from += SCORED_AT_ONCE) {
      await giveWay(teamId);
      best = bestMatches(me, team.slice(from, from + SCORED_AT_ONCE), page, best);
    }
    return best;
  }, teamId);
