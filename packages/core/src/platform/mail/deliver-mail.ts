import * as z from 'zod';

import { defineJob, defineTimedJob } from '../queue';
import { db } from '../runtime';
import { unseal } from '../secrets';
import { DAY, ago } from '../time';
import type { Letter } from './letter';
import { mailer } from './mailer';

const RECORD_KEPT_FOR = 7 * DAY;

export const sendMail = defineJob({
  name: 'send-mail',
  payload: z.object({ id: z.string() }),
  run: async ({ id }) => {
    const mail = await db().outboxMail.findUnique({ where: { id, expiresAt: { gt: new Date() } } });
    if (!mail?.sealedLetter) return;

    const attempts = { increment: 1 };
    try {
      await mailer().send({
        id,
        to: mail.recipient,
        letter: unseal('mail', mail.sealedLetter) as Letter,
      });
    } catch (error) {
      // A filter's refusal may quote the link it disliked, and operators read this text.
      const lastError = String(error)
        .replace(/https?:\/\/\S+/g, '[link]')
        .slice(0, 300);
      await db().outboxMail.updateMany({ where: { id }, data: { attempts, lastError } });
      throw new Error(lastError, { cause: error });
    }
    await db().outboxMail.updateMany({
      where: { id },
      data: { attempts, status: 'sent', sealedLetter: null, lastError: null },
    });
  },
});

export const expireMail = defineTimedJob('expire-mail', '*/10 * * * *', async () => {
  await db().outboxMail.updateMany({
    where: { status: 'queued', expiresAt: { lt: new Date() } },
    data: { status: 'expired', sealedLetter: null },
  });
  await db().outboxMail.deleteMany({
    where: { status: { not: 'queued' }, createdAt: { lt: ago(RECORD_KEPT_FOR) } },
  });
});
