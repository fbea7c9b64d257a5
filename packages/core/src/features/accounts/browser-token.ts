import type { Call, Cookie } from '../../platform/operation';
import { randomToken, sign, unsign } from '../../platform/secrets';
import { DAY } from '../../platform/time';

const COOKIE = 'alumni_sign_up';

/** What ties a sign-up or a mailed code to the browser that asked for it. */
export const browserToken = ({ cookies }: Call) => unsign('sign-up', cookies[COOKIE]);

/** Gives the browser's token, new if it had none, and keeps it for another day. */
export const markBrowser = (call: Call, setCookie: (cookie: Cookie) => void): string => {
  const token = browserToken(call) ?? randomToken();
  setCookie({ name: COOKIE, value: sign('sign-up', token), lifetime: DAY });
  return token;
};
