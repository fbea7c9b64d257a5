import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { recordId } from '@alumni/domain/fields';
import { type ConsolePage, type CreatedTeam, pageNumber } from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { selectPage } from '../../platform/paging';
import { createdTeams } from './created-teams';

/** Stands for EARLY_ACCESS_CODE where a code's id is expected. */
const STANDING = 'standing';

export const listCodeTeams = defineRead({
  access: 'operator',
  input: z.object({ codeId: recordId.or(z.literal(STANDING)), page: pageNumber }),
  run: ({ input: { codeId, page } }) =>
    selectPage<ConsolePage<CreatedTeam>>(
      page,
      createdTeams(codeId === STANDING ? null : Prisma.sql`${codeId}`),
    ),
});
