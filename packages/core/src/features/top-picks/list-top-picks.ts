import PQueue from 'p-queue';
import * as z from 'zod';

import type { Page } from '@alumni/domain/paging';
import {
  type Match,
  type PickPage,
  TOP_PICKS_SHOWN,
  type TopPick,
  type Traits,
  bestMatches,
  describePick,
  traitsReader,
} from '@alumni/domain/top-picks';

import { asLongRead, giveWay } from '../../platform/give-way';
import { defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { processWide } from '../../platform/process-wide';
import { blockedEitherWay } from '../blocks';
import { readPickFacts } from './read-pick-facts';
import { teamTraits } from './team-traits';

const MORE_PER_PAGE = 24;
/** About a millisecond's work. */
const SCORED_AT_ONCE = 1000;

/** The day goes with the score, so that a list paged across midnight keeps its order. */
const cursor = defineCursor('top-picks', z.object({ day: z.string(), score: z.number() }));

/** However many people ask at once, the process scores one part of one team between other requests. */
const scoreInTurns = async (me: Traits, team: Traits[], page: PickPage) => {
  const turns = processWide('top-picks-turns', () => new PQueue({ concurrency: 1 }));
  let best: Match[] = [];
  for (let from = 0; from < team.length; from += SCORED_AT_ONCE) {
    await turns.add(async () => {
      best = bestMatches(me, team.slice(from, from + SCORED_AT_ONCE), page, best);
      await giveWay();
    });
  }
  return best;
};

export const listTopPicks = defineRead({
  access: 'team.view',
  input: z.object({ cursor: cursor.field }),
  run: async ({ account, member, teamId, input }): Promise<Page<TopPick>> => {
    const [facts] = member.type === 'coach' ? [] : await readPickFacts(teamId, [member.id], 'self');
    if (!facts) return { items: [], nextCursor: null };

    const me = traitsReader()(facts);
    const { day, score: below } = input.cursor ?? {
      day: new Date().toDateString(),
      score: Infinity,
    };
    const size = input.cursor ? MORE_PER_PAGE : TOP_PICKS_SHOWN;
    const matches = await asLongRead(async () => {
      const [team, blocked] = await Promise.all([
        teamTraits(member),
        blockedEitherWay(teamId, account.id),
      ]);
      const candidates =
        blocked.size > 0 ? team.filter(({ member: { id } }) => !blocked.has(id)) : team;
      return scoreInTurns(me, candidates, { day, below, size: size + 1 });
    });
    const page = cursor.pageOf(matches, size, ({ score }) => ({ day, score }));
    return { ...page, items: page.items.map((match) => describePick(me, match)) };
  },
});
