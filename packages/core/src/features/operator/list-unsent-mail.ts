import { Prisma } from '@alumni/db';
import { type MailPage, listFilters } from '@alumni/domain/operator';

import { IS_PAUSED } from '../../platform/mail';
import { defineRead } from '../../platform/operation';
import { everyWordIn, hasStatus, isoTime, selectPage } from '../../platform/paging';

export const UNSENT_MAIL = Prisma.sql`outbox WHERE status IN ('queued', 'expired', 'refused')`;

/** Mail past its time counts as expired at once, before the clean-up has marked it. */
export const MAIL_STATE = Prisma.sql`CASE
  WHEN status = 'refused' THEN 'refused' WHEN expires_at <= now() THEN 'expired'
  WHEN ${IS_PAUSED} THEN 'paused'
  WHEN attempts > 0 THEN 'failing' ELSE 'queued' END`;

/** The letter is never read here, nor which team a mail concerns. */
export const listUnsentMail = defineRead({
  access: 'operator',
  input: listFilters('queued', 'failing', 'paused', 'refused', 'expired'),
  run: ({ input: { q, status, page } }) =>
    selectPage<MailPage>(
      page,
      {
        columns: Prisma.sql`id, kind, recipient, attempts, last_error AS "lastError",
          ${MAIL_STATE} AS state, ${isoTime(Prisma.sql`created_at`)} AS "queuedAt"`,
        from: Prisma.sql`${UNSENT_MAIL} AND ${hasStatus(status, MAIL_STATE)}
          AND ${everyWordIn(q, Prisma.sql`recipient, kind`)}`,
        order: Prisma.sql`created_at DESC, id`,
      },
      Prisma.sql`(SELECT count(*)::int FROM ${UNSENT_MAIL} AND ${MAIL_STATE} = 'failing') AS failing`,
    ),
});
