import { FIRST_WITH_MATCHES, type MemberPage } from '@alumni/domain/members';

import { FileReply, defineRead } from '../../platform/operation';
import { selectPrepared } from '../../platform/runtime';
import { placeById } from '../places';
import { type ListInput, listInput, memberCursor } from './list-input';
import type { Viewer } from './matching-members';
import { type PageRow, pageQuery } from './page-query';

const totalOf = ({ type, cursor }: ListInput, counts: MemberPage['counts']) => {
  if (type === null) return counts.student + counts.alumni + counts.coach;
  if (type !== FIRST_WITH_MATCHES) return counts[type];
  return cursor ? counts[cursor[3]] : counts.student || counts.alumni || counts.coach;
};

const placeLabels = ({ near, place }: ListInput) =>
  Object.fromEntries(
    [...place, ...(near === null ? [] : [near])].map((id) => [
      id,
      placeById(id)?.label ?? 'Unknown place',
    ]),
  );

/** A `MemberPage` as JSON. PostgreSQL writes the cards, and they pass through unread. */
const pageJson = async (input: ListInput, viewer: Viewer) => {
  const [row] = await selectPrepared<PageRow>(pageQuery(input, viewer));
  const counts = { student: 0, alumni: 0, coach: 0, ...row?.counts };
  const rest: Omit<MemberPage, 'items'> = {
    total: totalOf(input, counts),
    counts,
    nextCursor: row?.last ? memberCursor.encode(row.last) : null,
    placeLabels: placeLabels(input),
  };
  return `{"items":[${row?.cards ?? ''}],${JSON.stringify(rest).slice(1)}`;
};

export const listMembers = defineRead({
  access: 'team.view',
  input: listInput,
  run: async ({ input, member }) => JSON.parse(await pageJson(input, member)) as MemberPage,
});

/** `listMembers` for its route, which has no need to parse what it sends on. */
export const listMembersAsJson = defineRead({
  access: 'team.view',
  input: listInput,
  run: async ({ input, member }) =>
    new FileReply({ body: await pageJson(input, member), contentType: 'application/json' }),
});
