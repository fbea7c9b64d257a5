import * as z from 'zod';

import type { Page } from '@alumni/domain/paging';
import {
  type PickPage,
  TOP_PICKS_SHOWN,
  type TopPick,
  describePick,
  traitsReader,
} from '@alumni/domain/top-picks';

import { type Member, defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { defineTeamMemo } from '../../platform/team-memo';
import { MINUTE } from '../../platform/time';
import { blockedEitherWay } from '../blocks';
import { readPickFacts } from './read-pick-facts';
import { scoreInTurns } from './score-in-turns';
import { teamTraits } from './team-traits';

const MORE_PER_PAGE = 24;

const NO_PICKS: Page<TopPick> = { items: [], nextCursor: null };

/** The day goes with the score, so that a list paged across midnight keeps its order. */
const cursor = defineCursor('top-picks', z.object({ day: z.string(), score: z.number() }));

const choosePicks = async (member: Member, blocked: Set<string>, page: PickPage) => {
  const { teamId } = member;
  const [facts] = await readPickFacts(teamId, [member.id], 'self');
  if (!facts) return NO_PICKS;

  const me = traitsReader()(facts);
  const team = await teamTraits(member);
  const candidates =
    blocked.size > 0 ? team.filter(({ member: { id } }) => !blocked.has(id)) : team;
  const matches = await scoreInTurns(teamId, me, candidates, { ...page, size: page.size + 1 });
  const shown = cursor.pageOf(matches, page.size, ({ score }) => ({ day: page.day, score }));
  return { ...shown, items: shown.items.map((match) => describePick(me, match)) };
};

/** A viewer comes back from each profile they open. On 5,000 members, that is then four times as fast. */
const recall = defineTeamMemo<Page<TopPick>>({
  name: 'top-picks',
  parts: ['members'],
  maxSize: 5000,
  sizeOf: ({ items }) => items.length + 1,
  longestKeptMs: 10 * MINUTE,
});

export const listTopPicks = defineRead({
  access: 'team.view',
  input: z.object({ cursor: cursor.field }),
  run: async ({ account, member, teamId, input }): Promise<Page<TopPick>> => {
    if (member.type === 'coach') return NO_PICKS;
    const page = input.cursor
      ? { day: input.cursor.day, below: input.cursor.score, size: MORE_PER_PAGE }
      : { day: new Date().toDateString(), below: Infinity, size: TOP_PICKS_SHOWN };
    const blocked = await blockedEitherWay(teamId, account.id);
    const key = [member.id, page.day, page.below, ...blocked].join(' ');
    return recall(member, key, () => choosePicks(member, blocked, page));
  },
});
