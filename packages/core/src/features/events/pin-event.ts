import * as z from 'zod';

import { defineWrite } from '../../platform/operation';
import { noSuchPost } from '../posts';
import { eventInput } from './event-rows';

export const pinEvent = defineWrite({
  name: 'pin-event',
  access: 'posts.moderate',
  input: eventInput.extend({ isPinned: z.boolean('Say whether to pin the event') }),
  // Two admins pinning at once take turns, and the later pin stands.
  teamLock: 'exclusive',
  run: async ({ tx, changes, teamId, input: { eventId, isPinned } }) => {
    if (isPinned)
      await tx.event.updateMany({ where: { teamId, isPinned }, data: { isPinned: false } });
    const { count } = await tx.event.updateMany({
      where: { id: eventId, teamId },
      data: { isPinned },
    });
    if (count === 0) throw noSuchPost('event');
    changes.toTeam(teamId, 'events');
  },
});
