import { processWide } from '@alumni/core/platform/process-wide';
import { AppError } from '@alumni/domain/errors';

import { readMultipart } from './read-request';

/** Above any picture that the browser has shrunk, and any but the longest roster. */
const LARGE_BYTES = 2 * 1024 * 1024;
const MOST_LARGE_AT_ONCE = 3;

const large = processWide('large-uploads', () => new Set<Request>());

/** An upload is held in memory until its request ends, so only a few large ones are let in at once. */
export const readUpload = (request: Request, limit: number) => {
  if (Number(request.headers.get('content-length') ?? limit) > LARGE_BYTES) {
    if (large.size >= MOST_LARGE_AT_ONCE) {
      throw new AppError(
        'throttled',
        'Several large files are being uploaded. Please try again in a minute.',
      );
    }
    large.add(request);
  }
  return readMultipart(request, limit);
};

export const releaseUpload = (request: Request): void => void large.delete(request);
