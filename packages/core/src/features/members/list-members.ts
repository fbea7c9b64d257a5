import { FIRST_WITH_MATCHES, type MemberPage } from '@alumni/domain/members';

import { defineRead } from '../../platform/operation';
import { closestSearch } from '../../platform/search';
import { placeById } from '../places';
import { type ListInput, countedFilter, listInput, memberCursor } from './list-input';
import { filterConditions, selectMembers } from './matching-members';
import { readSearch, searchedMembers } from './member-search';
import { readMemberPage } from './read-member-page';

const placeLabels = ({ near, place }: ListInput) =>
  Object.fromEntries(
    [...place, ...(near === null ? [] : [near])].map((id) => [
      id,
      placeById(id)?.label ?? 'Unknown place',
    ]),
  );

export const listMembers = defineRead({
  access: 'team.view',
  input: listInput,
  run: async ({ input, member, teamId }): Promise<MemberPage> => {
    const { items, last, search, ...page } = await closestSearch({
      q: input.q,
      terms: readSearch(input.q),
      table: searchedMembers(member, input.where),
      select: (columns, conditions) =>
        selectMembers(columns, teamId, [
          ...filterConditions(countedFilter(input), member),
          ...conditions,
        ]),
      readPage: (terms) => readMemberPage(input, terms, member),
      isEmpty: ({ counts }) => counts === null,
    });
    const counts = { student: 0, alumni: 0, coach: 0, ...page.counts };
    const type =
      input.type === FIRST_WITH_MATCHES
        ? (input.cursor?.type ?? items[0]?.type ?? null)
        : input.type;
    return {
      items,
      total: type ? counts[type] : counts.student + counts.alumni + counts.coach,
      counts,
      nextCursor: last && memberCursor.encode({ after: last, type }),
      placeLabels: placeLabels(input),
      search,
    };
  },
});
