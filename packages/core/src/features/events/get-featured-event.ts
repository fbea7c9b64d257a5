import { Prisma } from '@alumni/db';
import type { TeamEvent } from '@alumni/domain/events';
import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { selectEvents } from './event-rows';

export const getFeaturedEvent = defineRead({
  access: 'team.view',
  input: noInput,
  run: async ({ member }) => {
    const query = Prisma.sql`${selectEvents(member)} AND e.is_pinned AND e.over_at > now()`;
    const [event] = await selectRows<TeamEvent>(query, 'featured-event');
    return { event: event ?? null };
  },
});
