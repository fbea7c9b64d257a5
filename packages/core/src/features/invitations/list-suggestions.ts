import * as z from 'zod';

import { Prisma } from '@alumni/db';
import type { AddressSuggestion } from '@alumni/domain/invitations';

import { defineRead } from '../../platform/operation';
import { isoTime, newestFirst, olderThan } from '../../platform/paging';
import { selectRows } from '../../platform/runtime';
import { nameOf } from '../members';

const PAGE_SIZE = 10;

export const listAddressSuggestions = defineRead({
  access: 'roster.manage',
  input: z.object({ cursor: newestFirst.field }),
  run: async ({ teamId, input }) =>
    newestFirst.pageOf(
      await selectRows<AddressSuggestion>(Prisma.sql`
        SELECT s.id, s.email, r.name, r.shown_year AS "classYear",
          nullif(r.email, s.email) AS "currentEmail",
          ${nameOf('m')} AS "suggestedBy",
          ${isoTime(Prisma.sql`s.created_at`)} AS "createdAt"
        FROM address_suggestions s
          JOIN roster_records r ON r.id = s.record_id AND r.still_alive AND NOT r.is_joined
          JOIN memberships m ON m.id = s.member_id
        WHERE s.team_id = ${teamId}::uuid AND ${olderThan(Prisma.sql`s.created_at, s.id`, input.cursor)}
        ORDER BY s.created_at DESC, s.id DESC LIMIT ${PAGE_SIZE + 1}`),
      PAGE_SIZE,
      ({ createdAt, id }) => [createdAt, id],
    ),
});
