import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { ConsoleBacklog } from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { IS_DUE } from '../ownership';
import { MAIL_STATE, UNSENT_MAIL } from './list-unsent-mail';
import { STILL_WAITING } from './waitlist-rows';

export const getBacklog = defineRead({
  access: 'operator',
  input: noInput,
  run: async ({ account }) => {
    const [backlog] = await selectRows<ConsoleBacklog>(Prisma.sql`
      SELECT (SELECT count(*)::int FROM ${STILL_WAITING}) AS waitlist,
        (SELECT count(*)::int FROM reports
          WHERE for_operator AND settled_at IS NULL AND subject_id <> ${account.id}) AS reports,
        (SELECT count(*)::int FROM ownership_claims c WHERE ${IS_DUE}) AS claims,
        (SELECT count(*)::int FROM schools WHERE status = 'proposed') AS schools,
        (SELECT count(*)::int FROM ${UNSENT_MAIL} AND ${MAIL_STATE} = 'failing') AS mail,
        (SELECT count(*)::int FROM feedback WHERE done_at IS NULL) AS feedback`);
    return { ...backlog };
  },
});
