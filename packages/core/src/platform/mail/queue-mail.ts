import { randomUUID } from 'node:crypto';

import { defineLimit } from '../limits';
import type { Transaction } from '../runtime';
import { seal, uuidFrom } from '../secrets';
import { DAY, HOUR, fromNow } from '../time';
import type { Letter } from './letter';
import { endRest } from './sender-state';

export interface Mail {
  /** A label for operators, who never see the letter. */
  kind: string;
  to: string;
  /** Mail that still waits goes with the account or the team it concerns. */
  userId?: string;
  teamId?: string;
  /** The member whose words it quotes: it goes when they do. */
  authorId?: string;
  /** The row it concerns. A `MailRule` gets it back, and hears only of mail that has one. */
  aboutId?: string;
  /** When it is no longer worth sending, such as when its link expires. */
  expiresAt?: Date;
  /** For a job that may run twice: a second mail with the same key is dropped. */
  onceKey?: string;
  /** False for bulk mail that must go out even while its team is paused. */
  isPausable?: boolean;
  letter: Letter;
}

const DEFAULT_LIFETIME = 3 * DAY;

/** Keeps anyone from filling a stranger's inbox through our forms. Keyed by recipient and kind. */
export const unprovenMailLimit = defineLimit({ name: 'unproven-mail', allowed: 5, per: HOUR });

/**
 * Puts mail in the outbox, encrypted, as part of the write that causes it. Mail that concerns no
 * team is taken to be awaited, and goes next. Bulk mail goes last, paced, and can be paused.
 */
export const queueMail = async (tx: Transaction, mails: Mail[], { bulk = false } = {}) => {
  const rows = mails.map(({ letter, onceKey, expiresAt = fromNow(DEFAULT_LIFETIME), ...mail }) => ({
    isPausable: true,
    ...mail,
    id: onceKey ? uuidFrom(onceKey) : randomUUID(),
    lane: bulk ? 'bulk' : mail.teamId ? 'team' : 'awaited',
    sealed: seal('mail', letter),
    expiresAt,
  }));
  // Prisma would hold up the process while it builds a statement of a thousand values.
  await tx.$executeRaw`
    INSERT INTO outbox (id, kind, recipient, user_id, team_id, author_id, about_id, lane,
      is_pausable, sealed_letter, expires_at, created_at, due_at)
    SELECT *, clock_timestamp(), clock_timestamp()
    FROM json_to_recordset(${JSON.stringify(rows)}::json) AS mail (id uuid, kind text, "to" text,
      "userId" uuid, "teamId" uuid, "authorId" uuid, "aboutId" text, lane mail_lane,
      "isPausable" boolean, sealed text, "expiresAt" timestamptz)
    ON CONFLICT (id) DO NOTHING`;
};

/** Makes waiting mail due now, even if the mail server had asked for a rest. */
export const hurryMail = async (tx: Transaction, ids: string[]) => {
  await tx.$executeRaw`UPDATE outbox SET due_at = least(due_at, now()) WHERE id = ANY(${ids}::uuid[])`;
  await endRest(tx);
};

/** Drops the mails queued under these `onceKey`s, unless they have been sent. */
export const recallMail = (tx: Transaction, onceKeys: string[]) => tx.$executeRaw`
  DELETE FROM outbox WHERE id = ANY(${onceKeys.map(uuidFrom)}::uuid[]) AND status = 'queued'`;
