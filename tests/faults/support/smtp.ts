import { once } from 'node:events';

import { SMTPServer } from 'smtp-server';
import { onTestFinished } from 'vitest';

import { transact } from '@alumni/core/platform/changes';
import { queueMail } from '@alumni/core/platform/mail';
import { settings } from '@alumni/core/platform/settings';

const letter = { subject: 'Hello', paragraphs: ['Hello.'] };

export const mailTo = (...addresses) =>
  transact(({ tx }) =>
    queueMail(
      tx,
      addresses.map((to) => ({ kind: 'test', to, letter })),
    ),
  );

/** The app's mail server for one test. It rejects `unknown@`, and keeps `slow@` waiting until `letGo`. */
export const startSmtp = async () => {
  const delivered = [];
  const waiting = [];
  const server = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    onRcptTo: ({ address }, _session, answer) => {
      if (address.startsWith('slow@')) return void waiting.push(answer);
      answer(address.startsWith('unknown@') ? new Error('No such user') : undefined);
    },
    onData: (stream, { envelope }, done) =>
      stream.resume().on('end', () => {
        delivered.push(envelope.rcptTo[0].address);
        done();
      }),
  });
  const listener = server.listen(0, '127.0.0.1');
  await once(listener, 'listening');
  settings().smtpUrl = `smtp://127.0.0.1:${listener.address().port}`;
  onTestFinished(() => new Promise((resolve) => server.close(resolve)));
  return { delivered, waiting, letGo: () => waiting.splice(0).forEach((answer) => answer()) };
};
