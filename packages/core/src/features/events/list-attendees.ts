import { defineRead } from '../../platform/operation';
import { newestFirst, rowsOlderThan } from '../../platform/paging';
import { db } from '../../platform/runtime';
import { MEMBER_SUMMARY, toMemberSummary } from '../members';
import { noSuchPost } from '../posts';
import { eventInput } from './event-rows';

const PAGE_SIZE = 50;

export const listAttendees = defineRead({
  access: 'team.view',
  input: eventInput.extend({ cursor: newestFirst.field }),
  run: async ({ teamId, input: { eventId, cursor } }) => {
    const rows = await db().eventAttendee.findMany({
      where: { eventId, event: { teamId }, ...rowsOlderThan(cursor, 'membershipId') },
      select: { createdAt: true, guests: true, member: MEMBER_SUMMARY },
      orderBy: [{ createdAt: 'desc' }, { membershipId: 'desc' }],
      take: PAGE_SIZE + 1,
    });
    if (rows.length === 0 && (await db().event.count({ where: { id: eventId, teamId } })) === 0)
      throw noSuchPost('event');

    const page = newestFirst.pageOf(rows, PAGE_SIZE, (last) => [
      last.createdAt.toISOString(),
      last.member.id,
    ]);
    return {
      ...page,
      items: page.items.map(({ member, guests }) => ({ ...toMemberSummary(member), guests })),
    };
  },
});
