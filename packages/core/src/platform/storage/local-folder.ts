import { mkdir, open, readFile, readdir, rm, stat, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { AppError } from '@alumni/domain/errors';

import { log } from '../runtime';
import type { Storage } from './storage';

const nullIfMissing = (error: NodeJS.ErrnoException) => {
  if (error.code === 'ENOENT') return null;
  throw error;
};

/** A file's name is part of its folder, and reaches the disk only when the folder does. */
const flushFolder = async (folder: string) => {
  const handle = await open(folder);
  await handle.sync().finally(() => handle.close());
};

export const localFolder = (folder: string): Storage => {
  const pathOf = (name: string) => path.join(folder, name);
  return {
    save: async (name, content) => {
      try {
        await mkdir(folder, { recursive: true, mode: 0o700 });
        await writeFile(pathOf(name), content, { flush: true, mode: 0o600 });
        await flushFolder(folder);
      } catch (error) {
        log.error({ err: error, folder }, 'Could not write to the uploads folder');
        throw new AppError(
          'unavailable',
          'The server cannot store files right now. Please try again later, or continue without the picture.',
        );
      }
    },
    read: (name) => readFile(pathOf(name)).catch(nullIfMissing),
    remove: (name) => rm(pathOf(name), { force: true }),
    list: async () => (await readdir(folder).catch(nullIfMissing)) ?? [],
    savedAt: async (name) => (await stat(pathOf(name)).catch(nullIfMissing))?.mtime ?? null,
  };
};
