import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';

/** Every team is on the one free plan, so all there is to know is since when. */
export const getSubscription = defineRead({
  access: 'team.subscription',
  input: noInput,
  run: async ({ teamId }) => {
    const { createdAt } = await db().team.findUniqueOrThrow({
      where: { id: teamId },
      select: { createdAt: true },
    });
    return { startedAt: createdAt.toISOString() };
  },
});
