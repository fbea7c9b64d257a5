import { once } from 'node:events';

import { simpleParser } from 'mailparser';
import { SMTPServer } from 'smtp-server';
import { afterEach, expect, it, vi } from 'vitest';

import { queueMail } from '.';
import { runDueJobs, startWorker } from '../../features/worker';
import { transact } from '../changes';
import { db } from '../runtime';
import { settings } from '../settings';
import { expireMail } from './outcomes';

const letter = {
  subject: 'From José\r\nBcc: spy@example.test',
  paragraphs: ['<b>Hello</b> & welcome'],
  action: { label: 'Open', url: 'http://localhost:3000/secret-link' },
};

const queue = (to, extra = {}) =>
  transact(({ tx }) => queueMail(tx, [{ kind: 'test', to, letter, ...extra }]));
const outboxRow = (recipient) => db().outboxMail.findFirstOrThrow({ where: { recipient } });

const startSmtp = async (port = 0) => {
  const received = [];
  const server = new SMTPServer({
    authOptional: true,
    disabledCommands: ['STARTTLS'],
    disableReverseLookup: true,
    onData: async (stream, { envelope }, done) => {
      received.push({
        ...(await simpleParser(stream)),
        recipients: envelope.rcptTo.map(({ address }) => address),
      });
      done();
    },
  });
  await once(server.listen(port, '127.0.0.1'), 'listening');
  const address = server.server.address();
  settings().smtpUrl = `smtp://127.0.0.1:${address.port}`;
  return {
    received,
    port: address.port,
    stop: () => new Promise((resolve) => server.close(resolve)),
  };
};

afterEach(() => {
  settings().smtpUrl = undefined;
  vi.restoreAllMocks();
});

it('prints to the console without SMTP, and keeps nothing readable before or after', async () => {
  const print = vi.spyOn(console, 'log').mockReturnValue();
  await queue('console@example.test');
  expect(JSON.stringify(await outboxRow('console@example.test'))).not.toContain('secret-link');
  await runDueJobs();

  expect(print).toHaveBeenCalledWith(
    expect.stringContaining('Open: http://localhost:3000/secret-link'),
  );
  expect(await outboxRow('console@example.test')).toMatchObject({
    status: 'printed',
    sealedLetter: null,
  });
});

it('sends text and HTML in which what users wrote stays text, and prints nothing', async () => {
  const print = vi.spyOn(console, 'log');
  const smtp = await startSmtp();
  await queue('smtp@example.test');
  await runDueJobs();
  await smtp.stop();

  expect(smtp.received).toMatchObject([{ recipients: ['smtp@example.test'] }]);
  expect(smtp.received[0].text).toContain('<b>Hello</b> & welcome');
  expect(smtp.received[0].html).toContain('&lt;b&gt;Hello&lt;/b&gt; &amp; welcome');
  expect(smtp.received[0].headers.has('bcc')).toBe(false);
  expect(print).not.toHaveBeenCalled();
});

it('keeps mail while the server is down, and sends it once when it is back', async () => {
  const { port, stop } = await startSmtp();
  await stop();
  const workers = [await startWorker(), await startWorker()];
  await queue('patient@example.test');
  await expect
    .poll(() => outboxRow('patient@example.test'), { timeout: 20_000 })
    .toMatchObject({
      status: 'queued',
      lastError: expect.stringContaining('ECONNREFUSED'),
    });

  const smtp = await startSmtp(port);
  await expect
    .poll(() => outboxRow('patient@example.test'), { timeout: 30_000 })
    .toMatchObject({ status: 'sent' });
  await Promise.all(workers.map((worker) => worker.stop()));
  await smtp.stop();

  expect(smtp.received).toHaveLength(1);
});

it('erases expired mail without sending it', async () => {
  const print = vi.spyOn(console, 'log');
  await queue('late@example.test', { expiresAt: new Date(0) });
  await runDueJobs();
  await expireMail.perform({});

  expect(print).not.toHaveBeenCalled();
  expect(await outboxRow('late@example.test')).toMatchObject({
    status: 'expired',
    sealedLetter: null,
  });
});
