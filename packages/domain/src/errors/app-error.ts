export const ERROR_STATUS = {
  invalid: 400,
  signed_out: 401,
  forbidden: 403,
  not_found: 404,
  conflict: 409,
  gone: 410,
  too_large: 413,
  throttled: 429,
  internal: 500,
  unavailable: 503,
  timeout: 504,
} as const;

export type ErrorCode = keyof typeof ERROR_STATUS;

/** Messages by the dotted path of the form field they belong to. */
export type FieldErrors = Record<string, string>;

export interface ErrorBody {
  error: { code: ErrorCode; message: string; fields?: FieldErrors };
}

/** How long a request may wait for the database before it is answered with a retry message. */
export const DATABASE_TIMEOUT_MS = 10_000;

export const TIMEOUT_MESSAGE = 'This is taking too long. Please try again.';

/** A failure whose message is written for the user, on the server and in the browser alike. */
export class AppError extends Error {
  override readonly name = 'AppError';

  constructor(
    readonly code: ErrorCode,
    message: string,
    readonly fields?: FieldErrors,
  ) {
    super(message);
  }

  /** Refuses one field, so that the form shows the message under it. */
  static inField(field: string, message: string): AppError {
    return new AppError('invalid', message, { [field]: message });
  }
}

export const hasErrorCode = (error: unknown, ...codes: ErrorCode[]): error is AppError =>
  error instanceof AppError && codes.includes(error.code);

/** For a `catch`: puts a screen's own words on an unexplained failure, and on any `also` named. */
export const rewordFailure =
  (message: string, ...also: ErrorCode[]) =>
  (error: unknown): never => {
    throw hasErrorCode(error, 'internal', ...also) ? new AppError('internal', message) : error;
  };

/** The caller may not see this: asking again cannot help. */
export const isAccessError = (error: unknown): boolean =>
  hasErrorCode(error, 'signed_out', 'forbidden', 'not_found');
