import * as z from 'zod';

import {
  ENCODING_LABELS,
  type Encoding,
  IMPORT_LIMITS,
  IMPORT_MODES,
  type ImportChoices,
  MEANINGS,
  SEPARATOR_LABELS,
  type Separator,
} from './choices';

const place = z.string().regex(/^\d{1,9}$/);

const choicesSchema = z.strictObject({
  sheet: z.string().optional(),
  encoding: z.enum(Object.keys(ENCODING_LABELS) as Encoding[]).optional(),
  separator: z.enum(Object.keys(SEPARATOR_LABELS) as Separator[]).optional(),
  headerRow: z.int().nonnegative().optional(),
  columns: z.record(place, z.enum(MEANINGS)).optional(),
  edits: z.record(place, z.record(place.max(3), z.string())).optional(),
  skipped: z.array(z.int()).optional(),
  skipsBadRows: z.boolean().optional(),
});

const UNREADABLE = 'The choices for this file could not be read. Please choose the file again.';

export const rosterUploadSchema = z.object({
  file: z.file('Please choose a file'),
  mode: z.enum(IMPORT_MODES, 'The mode is merge or replace').default('merge'),
  /** JSON, since a multipart form holds only files and text. */
  choices: z
    .string(UNREADABLE)
    .max(IMPORT_LIMITS.choicesBytes, 'That is too many corrections. Please make them in the file.')
    .default('{}')
    .transform((json, context): ImportChoices => {
      try {
        return choicesSchema.parse(JSON.parse(json));
      } catch {
        context.addIssue(UNREADABLE);
        return {};
      }
    }),
});
