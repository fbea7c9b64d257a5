import { settings } from '@alumni/core/platform/settings';
import { AppError } from '@alumni/domain/errors';

const oneLoopbackName = (origin: string) =>
  origin.replace(/^http:\/\/127\.0\.0\.1(?=:|$)/, 'http://localhost');

/** Browsers name the site a write comes from, so no other site can write with a member's cookie. */
export const requireOwnOrigin = (headers: Headers): void => {
  const { appUrl } = settings();
  if (oneLoopbackName(headers.get('origin') ?? '') !== oneLoopbackName(appUrl)) {
    throw new AppError('forbidden', `Please open the app at ${appUrl} and try again.`);
  }
};
