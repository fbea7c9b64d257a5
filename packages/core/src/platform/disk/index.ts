import { statfsSync } from 'node:fs';

import { processWide } from '../process-wide';
import { MINUTE } from '../time';

/** PostgreSQL cannot go on without room for its next two 16 MB log files. */
export const LEAST_FREE_BYTES = 32 * 1024 * 1024;

const database = processWide('database-disk', () => ({ fullAt: -Infinity }));

/** A database on another machine tells of its disk only by refusing a write. */
export const noteDatabaseDiskFull = (): void => {
  database.fullAt = Date.now();
};

export const isDiskFull = (dataDir: string): boolean => {
  if (Date.now() - database.fullAt < MINUTE) return true;
  try {
    const { bavail, bsize } = statfsSync(dataDir);
    return bavail * bsize < LEAST_FREE_BYTES;
  } catch {
    // A folder that is missing is another fault, with its own message.
    return false;
  }
};
