import { INVITATION_DAYS } from '@alumni/domain/operator';

import type { Letter } from '../../platform/mail';
import { appLink, signedInLink } from '../../platform/settings';

// No letter repeats the team name, which would let a stranger write to the address through us.

export const WAITLIST_LETTER: Letter = {
  subject: 'You are on the Athlete Alumni waitlist',
  paragraphs: [
    'Thanks for your interest! Your team is on our early-access waitlist.',
    'When a place opens, we will send a code to this address. With it you can create your team and invite its students, alumni and coaches.',
  ],
  footnote: 'If you did not ask to join the waitlist, you can ignore this message.',
};

export const newRequestLetter = (): Letter => ({
  subject: 'Someone has asked for early access',
  paragraphs: ['A team has joined the waitlist, and waits for you to send its code.'],
  action: { label: 'Open the waitlist', url: signedInLink('/operator?status=waiting') },
  footnote: 'You get this once a day at most, however many ask.',
});

export const invitationLetter = (code: string): Letter => ({
  subject: 'Your Athlete Alumni early-access code',
  paragraphs: [
    'Your wait is over: you can now create your team.',
    `Your early-access code is ${code}`,
    'The link below fills it in for you. If you have no account yet, you will be asked to sign up on the way.',
  ],
  action: { label: 'Create your team', url: appLink(`/early-access?code=${code}`) },
  footnote: `The code creates one team, and works for ${INVITATION_DAYS} days. Your teammates will not need it.`,
});
