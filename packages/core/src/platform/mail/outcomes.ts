import * as z from 'zod';

import type { Prisma } from '@alumni/db';

import { transact } from '../changes';
import { BACKGROUND, defineJob, defineTimedJob } from '../queue';
import { type Transaction, db } from '../runtime';
import { DAY, ago } from '../time';
import { type MailOutcome, type MailRule, rulesFor } from './mail-rule';

const RECORD_KEPT_FOR = 7 * DAY;

export const reportMailOutcomes = (rules: MailRule[]) =>
  defineJob({
    name: 'report-mail-outcome',
    payload: z.object({ id: z.string() }),
    run: ({ id }) =>
      transact(async (work) => {
        const mail = await work.tx.outboxMail.findUnique({ where: { id } });
        if (!mail?.aboutId || mail.status === 'queued') return;
        for (const { onOutcome } of rulesFor(rules, mail))
          await onOutcome?.(work, { ...mail, aboutId: mail.aboutId }, mail.status);
      }),
  });

/** Ends waiting mail: its letter is erased, and whoever asked to know is told. */
export const settleMail = async (
  tx: Transaction,
  where: Prisma.OutboxMailWhereInput,
  status: MailOutcome,
  notes: Prisma.OutboxMailUpdateManyMutationInput = {},
) => {
  const settled = await tx.outboxMail.updateManyAndReturn({
    where: { ...where, status: 'queued' },
    data: { ...notes, status, sealedLetter: null, settledAt: new Date() },
    select: { id: true, aboutId: true },
  });
  const watched = settled.flatMap(({ id, aboutId }) => (aboutId ? { id } : []));
  if (watched.length > 0)
    await reportMailOutcomes([]).enqueue(tx, watched, { priority: BACKGROUND });
};

export const expireMail = defineTimedJob('expire-mail', '*/10 * * * *', async () => {
  await transact(({ tx }) => settleMail(tx, { expiresAt: { lt: new Date() } }, 'expired'));
  await db().outboxMail.deleteMany({
    where: {
      status: { not: 'queued' },
      OR: [
        { settledAt: { lt: ago(RECORD_KEPT_FOR) } },
        { settledAt: null, createdAt: { lt: ago(RECORD_KEPT_FOR) } },
      ],
    },
  });
});
