import * as z from 'zod';

import {
  FIRST_WITH_MATCHES,
  MEMBER_SORTS,
  MEMBER_TYPES,
  type MemberFilter,
  memberFilterSchema,
  optionalParameter,
} from '@alumni/domain/members';

import { defineCursor, rankedPosition } from '../../platform/paging';

/** The type keeps later pages on the tab that the first one opened. */
export const memberCursor = defineCursor(
  'directory',
  z.object({ after: rankedPosition, type: z.enum(MEMBER_TYPES).nullable() }),
);

export const sortedFilterSchema = memberFilterSchema.extend({
  sort: optionalParameter(z.enum(MEMBER_SORTS, 'Sort by best, newest, oldest or distance'), 'best'),
});

export const listInput = sortedFilterSchema.extend({
  type: optionalParameter(
    z.enum([...MEMBER_TYPES, FIRST_WITH_MATCHES], 'Choose student, alumni or coach').nullable(),
    null,
  ),
  cursor: memberCursor.field,
});

export type ListInput = z.output<typeof listInput>;

/** The filter behind the tabs' counts. Which tab is open makes no difference to it, only whether one is. */
export const countedFilter = (input: ListInput): MemberFilter => ({
  ...input,
  type: input.type === FIRST_WITH_MATCHES ? 'student' : input.type,
});
