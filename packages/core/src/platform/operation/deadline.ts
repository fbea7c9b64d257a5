import { AppError, DATABASE_TIMEOUT_MS, TIMEOUT_MESSAGE } from '@alumni/domain/errors';

/** Answers with the retry message when database work outlasts its time, whatever is holding it. */
export const withDeadline = <Value>(work: Promise<Value>, timeoutMs = DATABASE_TIMEOUT_MS) =>
  new Promise<Value>((resolve, reject) => {
    const timer = setTimeout(() => reject(new AppError('timeout', TIMEOUT_MESSAGE)), timeoutMs);
    work.then(resolve, reject).finally(() => clearTimeout(timer));
  });
