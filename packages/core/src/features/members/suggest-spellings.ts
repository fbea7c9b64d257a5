import { memberFilterSchema } from '@alumni/domain/members';
import type { Spelling } from '@alumni/domain/search';

import { defineRead } from '../../platform/operation';
import { nearSpellings } from '../../platform/search';
import { memberConditions, selectMembers } from './matching-members';
import { MEMBER_TEXT, readSearch, searchedMembers } from './member-search';

/** Near spellings of a search that do find someone, of any type, under the same filters. */
export const suggestSpellings = defineRead({
  access: 'team.view',
  input: memberFilterSchema,
  run: async ({ input, member, teamId }): Promise<{ items: Spelling[] }> => ({
    items: await nearSpellings(input.q, {
      text: MEMBER_TEXT,
      holds: searchedMembers(member, input.where).holds,
      select: (columns, conditions) => selectMembers(columns, teamId, conditions),
      conditionsOf: (q) => memberConditions(input, readSearch(q), member),
    }),
  }),
});
