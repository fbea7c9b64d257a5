import * as z from 'zod';

import type { MailServer } from '@alumni/domain/operator';

import { defineLimit } from '../../platform/limits';
import { endRest, queueMail } from '../../platform/mail';
import { defineRead, defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { settings } from '../../platform/settings';
import { HOUR, MINUTE, ago, fromNow } from '../../platform/time';

const KIND = 'test-mail';

const testsPerOperator = defineLimit({ name: 'test-mail', allowed: 20, per: HOUR });

const lastTestOf = async (userId: string): Promise<MailServer['lastTest']> => {
  const mail = await db().outboxMail.findFirst({
    where: { userId, kind: KIND, createdAt: { gt: ago(HOUR) } },
    orderBy: { createdAt: 'desc' },
  });
  if (!mail) return null;
  const { status, recipient, attempts, expiresAt } = mail;
  const answer = mail.acceptance ?? mail.lastError;
  if (status === 'sent' || status === 'printed') return { state: status, recipient, answer };
  const isWaiting = status === 'queued' && attempts === 0 && expiresAt > new Date();
  return { state: isWaiting ? 'waiting' : 'failed', recipient, answer };
};

/** How mail leaves the site, without the password, and how the caller's latest test went. */
export const getMailServer = defineRead({
  access: 'operator',
  input: z.object({}),
  run: async ({ account }): Promise<MailServer> => {
    const { smtpUrl, mailFrom, mailPerMinute } = settings();
    const [sender, lastTest] = await Promise.all([
      db().mailSender.findFirst({ where: { restingUntil: { gt: new Date() } } }),
      lastTestOf(account.id),
    ]);
    return {
      host: smtpUrl ? new URL(smtpUrl).host : null,
      from: mailFrom.name ? `${mailFrom.name} <${mailFrom.address}>` : mailFrom.address,
      perMinute: mailPerMinute,
      rest: sender?.restReason
        ? { reason: sender.restReason, until: sender.restingUntil.toISOString() }
        : null,
      lastTest,
    };
  },
});

/** It goes the way all mail does, and ends a rest, since the operator may have cured its cause. */
export const sendTestMail = defineWrite({
  name: 'send-test-mail',
  access: 'operator',
  input: z.object({}),
  prepare: ({ account }) => testsPerOperator.take(account.id),
  run: async ({ tx, account: { id: userId, email } }) => {
    const letter = {
      subject: 'A test from Athlete Alumni',
      paragraphs: [
        `Mail from ${settings().appUrl} reaches you.`,
        'Open the original of this message, and check that SPF, DKIM and DMARC each say "pass". If one does not, invitations may be filed as spam.',
      ],
    };
    await tx.outboxMail.deleteMany({ where: { userId, kind: KIND } });
    await queueMail(tx, [
      { kind: KIND, to: email, userId, letter, expiresAt: fromNow(2 * MINUTE) },
    ]);
    await endRest(tx);
  },
});
