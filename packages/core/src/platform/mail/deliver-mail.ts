import type { OutboxMail } from '@alumni/db';

import { type Transaction, db, log } from '../runtime';
import { tryUnseal } from '../secrets';
import { HOUR, fromNow } from '../time';
import { involvesSuspended, refuseAddress } from './addresses';
import { composeMessage, composePrintout } from './compose';
import type { Letter } from './letter';
import { type MailOutcome, type MailRule, rulesFor } from './mail-rule';
import { settleMail } from './outcomes';
import { type Failure, forOperator, readFailure } from './read-failure';
import { noteServerWorks, restSending } from './sender-state';
import { pauseIfMostlyRefused } from './team-pause';
import type { Transport } from './transport';

const LONGEST_PAUSE = 6 * HOUR;
const ONE_MORE = { attempts: { increment: 1 } };

/** What one attempt came to. It is kept apart from the attempt so that it can be retried alone. */
export interface Attempt {
  reachedServer: boolean;
  record: (tx: Transaction) => Promise<void>;
}

/** 3 s, 7 s, 20 s and so on. After a refusal that only the operator can cure, from 18 minutes. */
const pauseAfter = (attempts: number, { fault, isPermanent }: Failure) =>
  Math.min(1000 * Math.exp(attempts + (fault === 'mail' && isPermanent ? 6 : 0)), LONGEST_PAUSE);

const recordFailure = async (tx: Transaction, mail: OutboxMail, failure: Failure) => {
  const { id, teamId } = mail;
  const { fault, reason } = failure;
  const notes = { ...ONE_MORE, lastError: reason };
  if (fault === 'address') {
    await settleMail(tx, { id }, 'refused', notes);
    await refuseAddress(tx, mail, reason);
    if (teamId && mail.lane === 'bulk') await pauseIfMostlyRefused(tx, teamId);
    return;
  }
  const dueAt = fromNow(pauseAfter(mail.attempts + 1, failure));
  await tx.outboxMail.updateMany({ where: { id }, data: { ...notes, dueAt } });
  if (fault !== 'mail') await restSending(tx, fault, reason);
};

const endUnsent = ({ id }: OutboxMail, status: MailOutcome, lastError: string | null = null) => {
  const record = (tx: Transaction) => settleMail(tx, { id }, status, { lastError });
  return { reachedServer: false, record };
};

const deliver = async (mail: OutboxMail, rules: MailRule[], transport?: Transport) => {
  const letter = tryUnseal('mail', mail.sealedLetter) as Letter | null;
  if (!letter || (await involvesSuspended(mail))) return endUnsent(mail, 'dropped');
  for (const { isWanted } of rulesFor(rules, mail))
    if (isWanted && !(await isWanted(mail))) return endUnsent(mail, 'dropped');

  if (mail.lane === 'bulk' || letter.unsubscribe) {
    const refusal = await db().refusedAddress.findUnique({ where: { email: mail.recipient } });
    if (refusal) return endUnsent(mail, 'refused', refusal.reason);
  }
  if (!transport) {
    console.log(composePrintout(mail, letter));
    return endUnsent(mail, 'printed');
  }

  const { response } = await transport.sendMail(await composeMessage(mail, letter));
  const record = async (tx: Transaction) => {
    const notes = { ...ONE_MORE, lastError: null, acceptance: forOperator(response) };
    await settleMail(tx, { id: mail.id }, 'sent', notes);
    await noteServerWorks(tx);
  };
  return { reachedServer: true, record };
};

/** Sends one mail, or prints it when there is no transport. It never throws. */
export const attemptMail = (mail: OutboxMail, rules: MailRule[], transport?: Transport) =>
  deliver(mail, rules, transport).catch((error: unknown): Attempt => {
    const failure = readFailure(error);
    log.warn({ kind: mail.kind, fault: failure.fault }, 'A mail was not delivered');
    return { reachedServer: true, record: (tx) => recordFailure(tx, mail, failure) };
  });
