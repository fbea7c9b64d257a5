import * as z from 'zod';

import { recordId } from '../fields';
import { readName } from './read-name';
import type { RosterEntry } from './record';
import { rosterEntrySchema } from './roster-schemas';

/** As in a file, "Tess Harrowby (née Pellworth) '98" fills in what was left blank. */
export const newRecordSchema = rosterEntrySchema.transform((typed) => {
  const { name, classYear, seasons, formerName, isDeceased, remark } = readName(typed.name);
  const clashes = [
    [classYear, typed.classYear],
    [seasons, typed.seasons],
    [formerName, typed.formerName],
  ].some(([read, given]) => read !== null && given !== null && read !== given);
  // Rather than lose a word of it, the name then stays as it was typed.
  if (!name || remark || clashes) return typed;
  return {
    ...typed,
    name,
    classYear: typed.classYear ?? classYear,
    seasons: typed.seasons ?? seasons,
    formerName: typed.formerName ?? formerName,
    stillAlive: typed.stillAlive && !isDeceased,
  };
});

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
  .object({
    recordId,
    changes: z.record(z.string(), z.unknown(), 'Please say what to change'),
    /** The changed fields as the form last saw them. Without it, the edit wins. */
    base: z
      .record(
        z.string(),
        z.union([z.string(), z.boolean()], 'Please reload the page'),
        'Please reload the page',
      )
      .optional(),
  })
  .transform((edit, context) => ({ ...edit, changes: readChanges(edit.changes, context) }));

export const mergeSchema = z
  .object({ keepId: recordId, dropId: recordId })
  .refine(({ keepId, dropId }) => keepId !== dropId, 'Please choose two different records');
