import { Prisma } from '@alumni/db';
import type { Achievements } from '@alumni/domain/achievements';
import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';

export const getAchievements = defineRead({
  access: 'team.view',
  input: noInput,
  run: async ({ member }) => {
    // A coach's profile has no interests to add, and should not be stuck at two of three.
    const query = Prisma.sql`
      SELECT photo_id IS NOT NULL AS "hasPhoto", interests IS NOT NULL OR type = 'coach' AS "hasInterests",
        EXISTS (SELECT FROM messages WHERE sender_id = m.id) AS "hasMessaged"
      FROM memberships m WHERE id = ${member.id}`;
    const [achievements] = await selectRows<Achievements>(query, 'achievements');
    if (!achievements) throw new AppError('not_found', 'Team not found');
    return achievements;
  },
});
