import { MEMBER_TYPE_LABELS } from '@alumni/domain/members';
import { fileNameOf } from '@alumni/domain/text';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { csvReply } from '../../platform/spreadsheets';
import { requireOwnPost } from '../posts';
import { eventInput } from './event-rows';

export const exportAttendees = defineRead({
  access: 'team.view',
  input: eventInput,
  run: async ({ teamId, member, input: { eventId } }) => {
    const event = await db().event.findUnique({ where: { id: eventId, teamId } });
    const { title } = requireOwnPost(member, event, 'event', 'download the attendees of');
    const attendees = await db().membership.findMany({
      where: { teamId, attendances: { some: { eventId } } },
      select: {
        firstName: true,
        lastName: true,
        classYear: true,
        type: true,
        attendances: { where: { eventId }, select: { guests: true } },
      },
      orderBy: { sortName: 'asc' },
    });
    return csvReply(`${fileNameOf(title)}_attendees.csv`, [
      ['First Name', 'Last Name', 'Class Year', 'Type', 'Guests'],
      ...attendees.map(({ firstName, lastName, classYear, type, attendances }) => [
        firstName,
        lastName,
        classYear,
        MEMBER_TYPE_LABELS[type],
        attendances[0]?.guests ?? 0,
      ]),
    ]);
  },
});
