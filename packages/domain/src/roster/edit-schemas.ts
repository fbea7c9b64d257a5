import * as z from 'zod';

import { recordId } from '../fields';
import type { RosterEntry } from './record';
import { rosterEntrySchema } from './roster-schemas';

type Editable = keyof typeof rosterEntrySchema.shape;

/** Reads only the fields it is given, so that an edit is never refused for what it leaves alone. */
export const readChanges = (
  given: object,
  context: z.RefinementCtx,
): Partial<Pick<RosterEntry, Editable>> => {
  const fields = Object.keys(rosterEntrySchema.shape).filter((field) => field in given);
  const mask = Object.fromEntries(fields.map((field) => [field, true])) as Record<Editable, true>;
  const read = rosterEntrySchema.pick(mask).safeParse(given);
  for (const { path, message } of read.error?.issues ?? [])
    context.addIssue({ code: 'custom', path, message });
  return read.data ?? {};
};

export const recordEditSchema = z
  .object({ recordId, changes: z.record(z.string(), z.unknown(), 'Please say what to change') })
  .transform((edit, context) => ({ ...edit, changes: readChanges(edit.changes, context) }));

export const mergeSchema = z
  .object({ keepId: recordId, dropId: recordId })
  .refine(({ keepId, dropId }) => keepId !== dropId, 'Please choose two different records');
