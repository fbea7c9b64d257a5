import { randomBytes, randomUUID } from 'node:crypto';
import { link, mkdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { LEAST_FREE_BYTES, isDiskFull } from '@alumni/core/platform/disk';

import { OperatorError } from '../../bin/shutdown.js';

export type DataLocation = { dataDir: string; databaseUrl?: string };

export const CLUSTER_FOLDER = 'postgres';
export const SECRET_FILE = 'session-secret';
export const UPLOADS = 'uploads';

/** A link appears whole or not at all and never replaces, so processes starting together agree. */
const createSecretUnlessPresent = async (file: string) => {
  const draft = `${file}.${randomUUID()}`;
  await writeFile(draft, randomBytes(32).toString('hex'), { mode: 0o600, flush: true });
  try {
    await link(draft, file);
  } catch (error) {
    if ((error as NodeJS.ErrnoException).code !== 'EEXIST') throw error;
  } finally {
    await rm(draft);
  }
};

export const explainUnusableFolder = (folder: string) => (error: unknown) => {
  const { code } = error as NodeJS.ErrnoException;
  throw new OperatorError(
    `The app cannot write to ${folder} (${String(code)}); set DATA_DIR to a folder this user owns.`,
  );
};

export const requireFreeSpace = (folder: string) => {
  if (!isDiskFull(folder)) return;
  throw new OperatorError(
    `The disk that holds ${folder} is full; free more than ${LEAST_FREE_BYTES / 2 ** 20} MB, then start the app again.`,
  );
};

/** Creates the folder on first use, and returns the session secret that was generated into it. */
export const openDataFolder = async (folder: string) => {
  const file = path.join(folder, SECRET_FILE);
  const createSecret = async () => {
    await mkdir(folder, { recursive: true, mode: 0o700 });
    await createSecretUnlessPresent(file);
    return readFile(file, 'utf8');
  };
  return readFile(file, 'utf8').catch(createSecret).catch(explainUnusableFolder(folder));
};
