import { createTransport } from 'nodemailer';

import { settings } from '../settings';
import { type Letter, letterAsHtml, letterAsText } from './letter';

export interface Mailer {
  /** `id` is the same on every attempt, so an inbox can drop a repeat. */
  send: (mail: { id: string; to: string; letter: Letter }) => Promise<void>;
}

const SMTP_TIMEOUT_MS = 20_000;

const consoleMailer: Mailer = {
  send: ({ to, letter }) => {
    console.log(`\n--- Mail to ${to}: ${letter.subject} ---\n${letterAsText(letter)}\n---\n`);
    return Promise.resolve();
  },
};

const smtpMailer = (url: string): Mailer => ({
  send: async ({ id, to, letter }) => {
    const { mailFrom, appUrl } = settings();
    const timeouts = {
      connectionTimeout: SMTP_TIMEOUT_MS,
      greetingTimeout: SMTP_TIMEOUT_MS,
      socketTimeout: SMTP_TIMEOUT_MS,
    };
    await createTransport({ url, ...timeouts }).sendMail({
      messageId: `<${id}@${new URL(appUrl).hostname}>`,
      from: mailFrom,
      to: { name: '', address: to },
      subject: letter.subject,
      text: letterAsText(letter),
      html: letterAsHtml(letter),
      headers: letter.unsubscribe && {
        'List-Unsubscribe': { prepared: true, value: `<${letter.unsubscribe.oneClickUrl}>` },
        'List-Unsubscribe-Post': 'List-Unsubscribe=One-Click',
      },
    });
  },
});

export const mailer = (): Mailer => {
  const { smtpUrl } = settings();
  return smtpUrl ? smtpMailer(smtpUrl) : consoleMailer;
};
