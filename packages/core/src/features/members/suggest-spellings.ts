import { Prisma } from '@alumni/db';
import { memberFilterSchema } from '@alumni/domain/members';
import type { Spelling } from '@alumni/domain/search';

import { defineRead } from '../../platform/operation';
import { defineKnownWords, nearSpellings } from '../../platform/search';
import { memberConditions, selectMembers } from './matching-members';
import { MEMBER_TEXT } from './member-columns';
import { readSearch } from './member-search';

const wordsOfTeam = defineKnownWords('member-words', ['members']);

/** Near spellings of a search that do find someone, of any type, under the same filters. */
export const suggestSpellings = defineRead({
  access: 'team.view',
  input: memberFilterSchema,
  run: async ({ input, member, teamId }): Promise<{ items: Spelling[] }> => ({
    items: await nearSpellings(input.q, {
      knownWords: () =>
        wordsOfTeam(member, '', selectMembers(Prisma.sql`${MEMBER_TEXT} AS text`, teamId, [])),
      select: (columns, conditions) => selectMembers(columns, teamId, conditions),
      conditionsOf: (q) => memberConditions(input, readSearch(q), member),
    }),
  }),
});
