import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { searchText } from '@alumni/domain/fields';
import { PROMOTION_SEARCH_LIMIT, type RoleHolder } from '@alumni/domain/roles';
import { fold } from '@alumni/domain/text';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { findRoleHolders } from './role-holders';

/** Ordinary members whose name or sign-in address holds every word typed. */
export const searchPromotable = defineRead({
  access: 'members.manage',
  input: z.object({ q: searchText }),
  run: async ({ teamId, input }): Promise<{ items: RoleHolder[] }> => {
    const words = [...new Set(fold(input.q).split(/[ ,]/))].filter(Boolean);
    if (words.length === 0) return { items: [] };

    const matches = words.map(
      (word) => Prisma.sql`(strpos(sort_name, ${word}) > 0
        OR strpos((SELECT email FROM users WHERE id = user_id), ${word}) > 0)`,
    );
    // It walks an index in name order, and stops once it has enough.
    const found = await selectRows<{ id: string }>(Prisma.sql`
      SELECT id FROM memberships
      WHERE team_id = ${teamId} AND role = 'member' AND ${Prisma.join(matches, ' AND ')}
      ORDER BY sort_name LIMIT ${PROMOTION_SEARCH_LIMIT}`);
    return {
      items: await findRoleHolders({ teamId, id: { in: found.map(({ id }) => id) } }, [
        { sortName: 'asc' },
      ]),
    };
  },
});
