import { readFileSync, statSync } from 'node:fs';
import path from 'node:path';

import * as z from 'zod';

const existingFile = z
  .string()
  .transform((file) => path.resolve(file))
  .refine((file) => statSync(file, { throwIfNoEntry: false })?.isFile(), {
    error: 'must be the path of a file',
    abort: true,
  });

export const videoFile = existingFile.refine(
  (file) => /\.(mp4|webm)$/i.test(file),
  'must be an .mp4 or .webm file',
);

const FORMAT = 'must hold a JSON list such as [{"quote": "...", "name": "...", "detail": "..."}]';

const readJson = (file: string, context: z.RefinementCtx): unknown => {
  try {
    return JSON.parse(new TextDecoder().decode(readFileSync(file)));
  } catch (error) {
    context.addIssue(`${FORMAT}, but reading it gave ${String(error).replace(/\s+/g, ' ')}`);
    return null;
  }
};

export const testimonialsFile = existingFile
  .transform(readJson)
  .pipe(
    z.array(
      z.object(
        { quote: z.string(FORMAT), name: z.string(FORMAT), detail: z.string(FORMAT).optional() },
        FORMAT,
      ),
      FORMAT,
    ),
  );
