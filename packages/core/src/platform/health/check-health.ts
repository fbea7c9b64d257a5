import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../operation';
import { selectRows } from '../runtime';

export const checkHealth = defineRead({
  access: 'anyone',
  input: noInput,
  run: async () => {
    await selectRows(Prisma.sql`SELECT 1`);
    return { status: 'ok' };
  },
});
