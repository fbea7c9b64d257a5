import { can } from '@alumni/domain/permissions';
import { rosterFilterSchema } from '@alumni/domain/roster';
import type { Spelling } from '@alumni/domain/search';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { nearSpellings } from '../../platform/search';
import { recordText, searchedRecords } from './record-search';
import { filterConditions, selectRecords } from './record-sql';
import { requireRoster } from './roster-access';

/** Near spellings of a search that do find a record under the same filters. */
export const suggestRosterSpellings = defineRead({
  access: 'team.view',
  input: rosterFilterSchema,
  run: async ({ input, member, teamId }): Promise<{ items: Spelling[] }> => {
    const viewer = { teamId, isAdmin: can(member, 'roster.manage'), memberId: member.id };
    if (!viewer.isAdmin) await requireRoster(db(), teamId);
    const items = await nearSpellings(input.q, {
      text: recordText(viewer),
      holds: searchedRecords(viewer).holds,
      select: (columns, conditions) => selectRecords(columns, viewer, conditions),
      conditionsOf: (q) => filterConditions({ ...input, q }, viewer),
    });
    return { items };
  },
});
