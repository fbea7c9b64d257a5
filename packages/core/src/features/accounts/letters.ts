import { MAILED_CODE_MINUTES } from '@alumni/domain/accounts';

import type { Letter } from '../../platform/mail';
import { appLink } from '../../platform/settings';

// No letter to an unproven address repeats a name from the form, or the form could send spam.

const linkTo = (path: string, query: Record<string, string | null | undefined>) => {
  const given = Object.entries(query).filter((pair): pair is [string, string] => Boolean(pair[1]));
  return appLink(`${path}?${new URLSearchParams(given).toString()}`);
};

const ifNotYou = (advice: string) => `If this was not you, ${advice}`;
const IGNORE = ifNotYou('you can ignore this email. Nothing has changed.');

export const confirmSignUpLetter = (token: string, next: string | null): Letter => ({
  subject: 'Confirm your email',
  paragraphs: [
    'Welcome to Athlete Alumni! One step is left: confirm that this address is yours.',
    'The link works for 24 hours. On another device, it asks for the password you just chose.',
  ],
  action: {
    label: 'Confirm my email',
    url: linkTo('/auth/callback', { token, type: 'email', next }),
  },
  footnote: ifNotYou('you can ignore this email. No account has been made.'),
});

export const alreadyRegisteredLetter = (next?: string | null): Letter => ({
  subject: 'You already have an account',
  paragraphs: [
    'Someone asked to use this address on Athlete Alumni, but it already belongs to your account.',
    'Log in with the password you had before, or choose "Email me a code" on the same page.',
  ],
  action: { label: 'Log in', url: linkTo('/auth', { tab: 'log-in', next }) },
  footnote: IGNORE,
});

export const resetPasswordLetter = (code: string, next?: string): Letter => ({
  subject: 'Reset your password',
  paragraphs: [
    'We got a request to reset the password of your Athlete Alumni account.',
    'The link works once, for one hour.',
  ],
  action: { label: 'Choose a new password', url: linkTo('/reset-password', { code, next }) },
  footnote: IGNORE,
});

export const passwordChangedLetter = (): Letter => ({
  subject: 'Your password was changed',
  paragraphs: [
    'Your Athlete Alumni account has a new password, and your other devices were signed out.',
    'If you changed it, there is nothing more to do. If you did not, reset it now.',
  ],
  action: { label: 'Reset my password', url: linkTo('/auth', { tab: 'forgot' }) },
});

export const confirmEmailChangeLetter = (token: string): Letter => ({
  subject: 'Confirm your new email address',
  paragraphs: [
    'You asked to move your Athlete Alumni account to this address.',
    'The link works for 24 hours. If it asks you to log in first, use your old address.',
  ],
  action: { label: 'Use this address', url: linkTo('/settings/confirm-email', { token }) },
  footnote: IGNORE,
});

export const emailChangedLetter = (newEmail: string, supportEmail?: string): Letter => ({
  subject: 'Your email address was changed',
  paragraphs: [
    `Your Athlete Alumni account now uses ${newEmail}. Log in with that address from now on.`,
  ],
  footnote: ifNotYou(
    `someone else has got into your account. Tell ${supportEmail ?? "your team's owner"} right away.`,
  ),
});

/** The code stands in the subject and beside the word "code", where phones look for it. */
const codeLetter = (code: string, use: string): Letter => ({
  subject: `${code} is your Athlete Alumni code`,
  paragraphs: [
    `${use} It works for ${MAILED_CODE_MINUTES} minutes. Nobody from your team or from us will ever ask you for it.`,
  ],
  code,
  footnote: IGNORE,
});

export const signInCodeLetter = (code: string) =>
  codeLetter(code, 'Type it into the page where you asked for it.');

export const identityCodeLetter = (code: string): Letter => ({
  ...codeLetter(code, 'Type it in to confirm a change to your account or your team.'),
  footnote: ifNotYou(
    'someone else is logged in to your account. Log in with an emailed code and set a password, which signs everyone else out.',
  ),
});
