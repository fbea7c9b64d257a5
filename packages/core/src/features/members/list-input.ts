import * as z from 'zod';

import {
  FIRST_WITH_MATCHES,
  MEMBER_SORTS,
  MEMBER_TYPES,
  memberFilterSchema,
  optionalParameter,
} from '@alumni/domain/members';

import { defineCursor } from '../../platform/paging';

/** The rank, sort name, id and type of the last member sent. */
const position = z.tuple([z.number(), z.string(), z.string(), z.enum(MEMBER_TYPES)]);

export type Position = z.output<typeof position>;

export const memberCursor = defineCursor('members', position);

export const sortedFilterSchema = memberFilterSchema.extend({
  sort: optionalParameter(z.enum(MEMBER_SORTS, 'Sort by newest, oldest or distance'), 'newest'),
});

export const listInput = sortedFilterSchema.extend({
  type: optionalParameter(
    z.enum([...MEMBER_TYPES, FIRST_WITH_MATCHES], 'Choose student, alumni or coach').nullable(),
    null,
  ),
  cursor: memberCursor.field,
});

export type ListInput = z.output<typeof listInput>;
