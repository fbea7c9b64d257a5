import { AppError, TIMEOUT_MESSAGE } from '@alumni/domain/errors';

import { log } from '../runtime';

// The driver, the pool and Prisma share no error codes, so their wording is matched too.
const TIMED_OUT = /\b(57014|P2028)\b|timeout|timed out/i;
const OUT_OF_REACH =
  /\b(ECONN\w+|EPIPE|ENOTFOUND|P100[018]|P1017|P2034|P2037|08\w{3}|53\d00|57P0\d|40P01)\b|connection (terminated|error)/i;

/** Any failure as a status and a sentence. What was not written for users is logged, not shown. */
export const explainError = (error: unknown, where: string): AppError => {
  if (error instanceof AppError) return error;
  log.error({ err: error, where }, 'Request failed');

  const clues =
    error instanceof Error ? `${'code' in error ? String(error.code) : ''} ${error.message}` : '';
  if (TIMED_OUT.test(clues)) return new AppError('timeout', TIMEOUT_MESSAGE);
  if (OUT_OF_REACH.test(clues)) {
    return new AppError('unavailable', 'We cannot reach the database right now. Please try again.');
  }
  return new AppError('internal', 'An error occurred. Please try again.');
};
