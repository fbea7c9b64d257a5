import { once } from 'node:events';

import { simpleParser } from 'mailparser';
import { SMTPServer } from 'smtp-server';
import { onTestFinished } from 'vitest';

import { transact } from '@alumni/core/platform/changes';
import { queueMail } from '@alumni/core/platform/mail';
import { settings } from '@alumni/core/platform/settings';

const letter = { subject: 'Hello', paragraphs: ['Hello.'] };

/** Queues a plain mail to each address, with any of its fields changed. */
export const mailTo = (addresses, { bulk = false, ...fields } = {}) => {
  const mails = [addresses].flat().map((to) => ({ kind: 'test', to, letter, ...fields }));
  return transact(({ tx }) => queueMail(tx, mails, { bulk }));
};

/** An answer such as "550 No such user", as the server library takes it. */
const refusal = (answer) =>
  answer && Object.assign(new Error(answer.slice(4)), { responseCode: parseInt(answer) });

/**
 * The app's mail server for one test, with STARTTLS and a log-in. It has no `unknown…@`, and accepts
 * a letter to `slow…@` only at `letGo`. Set `refuse.logIn`, `.sender`, `.recipient` or `.letter` to
 * the answer that step should get.
 */
export const startSmtp = async (options = {}, query = '') => {
  const smtp = { delivered: [], letters: [], waiting: [], logIns: [], refuse: {} };
  const server = new SMTPServer({
    disableReverseLookup: true,
    logger: false,
    closeTimeout: 100,
    onAuth: ({ username, password }, { secure }, answer) => {
      smtp.logIns.push({ username, password, secure });
      answer(refusal(smtp.refuse.logIn), { user: username });
    },
    onMailFrom: (_address, _session, answer) => answer(refusal(smtp.refuse.sender)),
    onRcptTo: ({ address }, _session, answer) =>
      answer(refusal(address.startsWith('unknown') ? '550 No such user' : smtp.refuse.recipient)),
    onData: async (stream, { envelope }, answer) => {
      const mail = await simpleParser(stream);
      if (smtp.refuse.letter) return answer(refusal(smtp.refuse.letter));
      const recipients = envelope.rcptTo.map(({ address }) => address);
      if (recipients[0].startsWith('slow')) await new Promise((go) => smtp.waiting.push(go));
      smtp.delivered.push(...recipients);
      smtp.letters.push(mail);
      answer(null, 'Queued as 42');
    },
    ...options,
  });
  // The app drops its connections when it stops, which the server reports as errors.
  server.on('error', () => undefined);
  const listener = server.listen(0, '127.0.0.1');
  await once(listener, 'listening');
  // The library's own certificate is self-signed.
  settings().smtpUrl = `smtp://site:p%40ss@127.0.0.1:${listener.address().port}?tls.rejectUnauthorized=false${query}`;
  const stop = () => new Promise((resolve) => server.close(resolve));
  onTestFinished(() => {
    settings().smtpUrl = undefined;
    return stop();
  });
  return Object.assign(smtp, { stop, letGo: () => smtp.waiting.splice(0).forEach((go) => go()) });
};
