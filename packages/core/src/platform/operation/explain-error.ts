import { AppError, TIMEOUT_MESSAGE } from '@alumni/domain/errors';

import { isDiskFull, noteDatabaseDiskFull } from '../disk';
import { log } from '../runtime';
import { settings } from '../settings';

// The driver, the pool and Prisma share no error codes, so their wording is matched too.
const TIMED_OUT = /\b(57014|P2028)\b|timeout|timed out/i;
const OUT_OF_REACH =
  /\b(ECONN\w+|EPIPE|ENOTFOUND|P100[018]|P1017|P2034|P2037|08\w{3}|53\d00|57P0\d|40P01)\b|connection (terminated|error)/i;

const DISK_FULL = /\b53100\b|No space left on device/;

export const diskFull = () =>
  new AppError(
    'unavailable',
    "The server's disk is full, so nothing can be saved. Please tell whoever runs this site.",
  );

/** Any failure as a status and a sentence. What was not written for users is logged, not shown. */
export const explainError = (error: unknown, where: string): AppError => {
  if (error instanceof AppError) return error;
  log.error({ err: error, where }, 'Request failed');

  const clues =
    error instanceof Error ? `${'code' in error ? String(error.code) : ''} ${error.message}` : '';
  if (DISK_FULL.test(clues)) noteDatabaseDiskFull();
  if (isDiskFull(settings().dataDir)) return diskFull();
  if (TIMED_OUT.test(clues)) return new AppError('timeout', TIMEOUT_MESSAGE);
  if (OUT_OF_REACH.test(clues)) {
    return new AppError('unavailable', 'We cannot reach the database right now. Please try again.');
  }
  return new AppError('internal', 'An error occurred. Please try again.');
};
