import { MOVE_CONFIRM_DAYS, MOVE_WAIT_DAYS } from '@alumni/domain/operator';

import type { Letter } from '../../platform/mail';
import { appLink } from '../../platform/settings';

const moveLink = (token: string) => appLink(`/account-move?token=${token}`);

const contactUs = () => ({ label: 'Write to us', url: appLink('/feedback') });

/** It names nobody: the operator may have mistyped the address. */
export const confirmMoveLetter = (token: string): Letter => ({
  subject: 'Confirm the new address of your account',
  paragraphs: [
    'We were asked to move an Athlete Alumni account to this address, because its old one no longer works.',
    `Confirm within ${MOVE_CONFIRM_DAYS} days. For safety, the move happens ${MOVE_WAIT_DAYS} days after that.`,
  ],
  action: { label: 'Confirm this address', url: moveLink(token) },
  footnote: 'If you did not ask for this, ignore this email and nothing will change.',
});

export const moveWarningLetter = (toEmail: string, token: string): Letter => ({
  subject: 'Your account is about to move to another address',
  paragraphs: [
    `We were told that you can no longer read this address, and were asked to move your Athlete Alumni account to ${toEmail}.`,
    `If you did not ask for this, stop it within ${MOVE_WAIT_DAYS} days. After that, whoever reads that address has your account.`,
  ],
  action: { label: 'Stop the move', url: moveLink(token) },
  footnote: 'If you asked for it, there is nothing to do here.',
});

export const teammateMoveLetter = (name: string, title: string, toEmail: string): Letter => ({
  subject: `The account of ${name} is moving to a new address`,
  paragraphs: [
    `We were told that ${name}, of ${title}, has lost their email address, and were asked to move their account to ${toEmail}.`,
    `It moves in ${MOVE_WAIT_DAYS} days at the earliest. If you can, check with them some other way. If it looks wrong, tell us at once; you can also remove the account from your team.`,
  ],
  action: contactUs(),
});

export const moveOffLetter = (): Letter => ({
  subject: 'The account will not move to this address',
  paragraphs: [
    'The move that you confirmed has been called off. If you still cannot log in, tell us.',
  ],
  action: contactUs(),
});

export const movedHereLetter = (): Letter => ({
  subject: 'Your account now uses this address',
  paragraphs: [
    'Your Athlete Alumni account has moved here. Its old password no longer works: choose "Email me a code" to log in, and set a new one in Settings if you like.',
  ],
  action: { label: 'Log in', url: appLink('/auth?tab=log-in') },
});

export const movedAwayLetter = (toEmail: string): Letter => ({
  subject: 'Your account has moved to another address',
  paragraphs: [
    `Your Athlete Alumni account now uses ${toEmail}. If you did not ask for this, tell us right away.`,
  ],
  action: contactUs(),
});
