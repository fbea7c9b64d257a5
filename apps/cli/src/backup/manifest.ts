import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { z } from 'zod';

import type { DumpContents } from '@alumni/db/dump';
import { knowsMigrations } from '@alumni/db/migrations';

import { manifest as app } from '../../bin/run.js';

export const MANIFEST_FILE = 'manifest.json';
const FORMAT = 1;

const identifier = z.string().regex(/^\w+$/);
const header = z.object({ format: z.number(), appVersion: z.string(), createdAt: z.string() });
const body = z.object({
  migrations: z.array(identifier),
  tables: z.array(z.object({ name: identifier, columns: z.array(identifier) })),
  sequences: z.array(z.object({ name: identifier, value: z.string() })),
});

export const writeManifest = (folder: string, contents: DumpContents) =>
  writeFile(
    path.join(folder, MANIFEST_FILE),
    JSON.stringify({ format: FORMAT, appVersion: app.version, createdAt: new Date(), ...contents }),
  );

/** `contents` is null for a backup that a later release made, which this one cannot load. */
export const readManifest = async (folder: string) => {
  const json: unknown = JSON.parse(await readFile(path.join(folder, MANIFEST_FILE), 'utf8'));
  const { format, ...origin } = header.parse(json);
  const contents = format > FORMAT ? null : body.parse(json);
  const isKnown = contents && (await knowsMigrations(contents.migrations));
  return { ...origin, contents: isKnown ? contents : null };
};
