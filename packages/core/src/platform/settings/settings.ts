import { processWide } from '../process-wide';
import { SettingError, parseSettings } from './parse-settings';

/** The settings of the running app, by which time the launcher has supplied what was unset. */
export const settings = () =>
  processWide('settings', () => {
    const { databaseUrl, sessionSecret, ...rest } = parseSettings(process.env);
    if (!databaseUrl || !sessionSecret) {
      throw new SettingError(
        'DATABASE_URL and SESSION_SECRET are unset: start the app with "npm start".',
      );
    }
    return { ...rest, databaseUrl, sessionSecret };
  });

/** An address for mail and invitations, which must never depend on a request's Host header. */
export const appLink = (path: string): string => `${settings().appUrl}${path}`;

/** A link to a private page, by way of the log-in page, which passes straight on anyone signed in. */
export const signedInLink = (path: string): string =>
  appLink(`/auth?${new URLSearchParams({ tab: 'log-in', next: path }).toString()}`);
