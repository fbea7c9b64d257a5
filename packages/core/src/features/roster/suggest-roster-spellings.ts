import { Prisma } from '@alumni/db';
import { can } from '@alumni/domain/permissions';
import { rosterFilterSchema } from '@alumni/domain/roster';
import type { Spelling } from '@alumni/domain/search';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { defineKnownWords, nearSpellings } from '../../platform/search';
import { recordText } from './record-search';
import { filterConditions, selectRecords } from './record-sql';
import { requireRoster } from './roster-access';

const wordsOfRoster = defineKnownWords('roster-words', ['roster', 'members']);

/** Near spellings of a search that do find a record under the same filters. */
export const suggestRosterSpellings = defineRead({
  access: 'team.view',
  input: rosterFilterSchema,
  run: async ({ input, member, teamId }): Promise<{ items: Spelling[] }> => {
    const viewer = { teamId, isAdmin: can(member, 'roster.manage'), memberId: member.id };
    if (!viewer.isAdmin) await requireRoster(db(), teamId);
    const items = await nearSpellings(input.q, {
      // Admins have words of their own, since they can search addresses.
      knownWords: () =>
        wordsOfRoster(
          member,
          String(viewer.isAdmin),
          selectRecords(Prisma.sql`${recordText(viewer)} AS text`, viewer, []),
        ),
      select: (columns, conditions) => selectRecords(columns, viewer, conditions),
      conditionsOf: (q) => filterConditions({ ...input, q }, viewer),
    });
    return { items };
  },
});
