import * as z from 'zod';

import type { Page } from '@alumni/domain/paging';
import { TOP_PICKS_SHOWN, type TopPick, choosePicks, describePick } from '@alumni/domain/top-picks';

import { defineRead } from '../../platform/operation';
import { defineCursor } from '../../platform/paging';
import { teamTraits } from './team-traits';

const MORE_PER_PAGE = 24;

/** The day goes with the score, so that a list paged across midnight keeps its order. */
const cursor = defineCursor('top-picks', z.object({ day: z.string(), score: z.number() }));

export const listTopPicks = defineRead({
  access: 'team.view',
  input: z.object({ cursor: cursor.field }),
  run: async ({ member, input }): Promise<Page<TopPick>> => {
    const team = member.type === 'coach' ? [] : await teamTraits(member);
    const me = team.find((traits) => traits.member.id === member.id);
    if (!me) return { items: [], nextCursor: null };

    const { day, score: below } = input.cursor ?? {
      day: new Date().toDateString(),
      score: Infinity,
    };
    const matches = choosePicks(me, team, day).filter(({ score }) => score < below);
    const page = cursor.pageOf(
      matches,
      input.cursor ? MORE_PER_PAGE : TOP_PICKS_SHOWN,
      ({ score }) => ({ day, score }),
    );
    return { ...page, items: page.items.map((match) => describePick(me, match)) };
  },
});
