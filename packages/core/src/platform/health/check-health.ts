import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';

import { isDiskFull } from '../disk';
import { defineRead, diskFull } from '../operation';
import { selectRows } from '../runtime';
import { settings } from '../settings';

export const checkHealth = defineRead({
  access: 'anyone',
  input: noInput,
  run: async () => {
    if (isDiskFull(settings().dataDir)) throw diskFull();
    await selectRows(Prisma.sql`SELECT 1`);
    return { status: 'ok' };
  },
});
