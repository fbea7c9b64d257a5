import type { Call, Cookie } from '../../platform/operation';
import { digest } from '../../platform/secrets';
import { DAY } from '../../platform/time';

const COOKIE = 'alumni_known';
/** A family's computer may serve a few accounts. */
const ACCOUNTS_REMEMBERED = 5;

const markOf = (userId: string) => digest('known-browser', userId);

const marksIn = ({ cookies }: Call) =>
  (cookies[COOKIE] ?? '').split('.').filter((mark) => /^[\w-]{43}$/.test(mark));

/** Whether this browser has proved before that it holds the account. It outlasts signing out. */
export const isKnownBrowser = (call: Call, userId: string): boolean =>
  marksIn(call).includes(markOf(userId));

export const knownBrowserCookie = (call: Call, userId: string): Cookie => ({
  name: COOKIE,
  value: [...new Set([markOf(userId), ...marksIn(call)])].slice(0, ACCOUNTS_REMEMBERED).join('.'),
  lifetime: 365 * DAY,
});
