import { Prisma } from '@alumni/db';
import { STILL_PLAYING } from '@alumni/domain/years';

import { defineTimedJob } from '../../platform/queue';
import { reindexMembers } from '../members';
import { reindexRoster } from './reindex-roster';

const IS_OPEN = Prisma.sql`seasons ~* ${String.raw`\m(${STILL_PLAYING})\M`}`;

/** Seasons are stored as years, and "2025-present" gains one each autumn. */
export const extendOpenSeasons = defineTimedJob('extend-open-seasons', '40 6 2 * *', async () => {
  await reindexMembers.where(IS_OPEN);
  await reindexRoster.where(IS_OPEN);
});
