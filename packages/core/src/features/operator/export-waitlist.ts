import { Prisma } from '@alumni/db';
import type { WaitlistRow } from '@alumni/domain/operator';
import { countOf } from '@alumni/domain/text';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { csvReply } from '../../platform/spreadsheets';
import { dayOf } from '../../platform/time';
import { logReading } from './log-reading';
import { waitlistFilters, waitlistRows } from './waitlist-rows';

const HEADER = ['Email', 'Team or Institution', 'Status', 'Joined (UTC)', 'Invited (UTC)'];

/** Every entry that the filters show, on whichever page. It holds no codes. */
export const exportWaitlist = defineRead({
  access: 'operator',
  input: waitlistFilters,
  run: async ({ account, input }) => {
    const { columns, from, order } = waitlistRows(input);
    const entries = await selectRows<WaitlistRow>(
      Prisma.sql`SELECT ${columns} FROM ${from} ORDER BY ${order}`,
    );
    const detail = countOf(entries.length, 'request');
    await logReading({ operatorId: account.id, action: 'export-waitlist', detail });
    return csvReply(`waitlist_${dayOf(new Date())}.csv`, [
      HEADER,
      ...entries.map(({ email, teamName, stage, joinedAt, invitedAt }) => [
        email,
        teamName,
        stage,
        dayOf(joinedAt),
        invitedAt && dayOf(invitedAt),
      ]),
    ]);
  },
});
