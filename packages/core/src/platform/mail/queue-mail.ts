import { randomUUID } from 'node:crypto';

import { defineLimit } from '../limits';
import type { Transaction } from '../runtime';
import { seal, uuidFrom } from '../secrets';
import { DAY, HOUR, fromNow } from '../time';
import { sendMail } from './deliver-mail';
import type { Letter } from './letter';

export interface Mail {
  /** A label for operators, who never see the letter. */
  kind: string;
  to: string;
  /** Mail that still waits goes with the account or the team it concerns. */
  userId?: string;
  teamId?: string;
  /** The member whose words it quotes: it goes when they do. */
  authorId?: string;
  /** When it is no longer worth sending, such as when its link expires. */
  expiresAt?: Date;
  /** For a job that may run twice: a second mail with the same key is dropped. */
  onceKey?: string;
  letter: Letter;
}

const DEFAULT_LIFETIME = 3 * DAY;

/** Keeps anyone from filling a stranger's inbox through our forms. Keyed by recipient and kind. */
export const unprovenMailLimit = defineLimit({ name: 'unproven-mail', allowed: 5, per: HOUR });

/** Asks for queued mail to be sent now. Bulk mail yields to mail that someone is waiting for. */
export const dispatchMail = (tx: Transaction, ids: string[], { bulk = false } = {}) =>
  sendMail.enqueue(
    tx,
    ids.map((id) => ({ id })),
    { priority: bulk ? 10 : 0, keyOf: ({ id }) => id },
  );

/** Puts mail in the outbox, encrypted, as part of the write that causes it. */
export const queueMail = async (tx: Transaction, mails: Mail[], options?: { bulk: boolean }) => {
  const rows = mails.map(
    ({ to, letter, onceKey, expiresAt = fromNow(DEFAULT_LIFETIME), ...mail }) => ({
      ...mail,
      id: onceKey ? uuidFrom(onceKey) : randomUUID(),
      recipient: to,
      sealedLetter: seal('mail', letter),
      expiresAt,
    }),
  );
  await tx.outboxMail.createMany({ data: rows, skipDuplicates: true });
  await dispatchMail(
    tx,
    rows.map(({ id }) => id),
    options,
  );
};

/** Drops the mails queued under these `onceKey`s, unless they have been sent. */
export const recallMail = (tx: Transaction, onceKeys: string[]) => tx.$executeRaw`
  DELETE FROM outbox WHERE id = ANY(${onceKeys.map(uuidFrom)}::uuid[]) AND status = 'queued'`;
