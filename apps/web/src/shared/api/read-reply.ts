import {
  AppError,
  DATABASE_TIMEOUT_MS,
  type ErrorBody,
  TIMEOUT_MESSAGE,
} from '@alumni/domain/errors';

/** How long a file may go without moving, in either direction. */
export const STALL_TIMEOUT_MS = 3 * DATABASE_TIMEOUT_MS;

export const timedOut = () => new AppError('timeout', TIMEOUT_MESSAGE);

export const unreachable = () =>
  new AppError('unavailable', 'We cannot reach the server. Check your connection and try again.');

/** The body of a success, or the server's error. Anything but our JSON came from a proxy in between. */
export const readReply = (status: number, body: unknown): unknown => {
  if (status >= 200 && status < 300 && body !== null) return body;
  const error = (body as Partial<ErrorBody> | null)?.error;
  throw error?.code ? new AppError(error.code, error.message, error.fields) : unreachable();
};
