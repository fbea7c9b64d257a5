import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';

import { hurryMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { MAIL_STATE, UNSENT_MAIL } from './list-unsent-mail';

/** Sends one waiting mail now or, without `mailId`, all that have failed. */
export const retryMail = defineWrite({
  name: 'retry-mail',
  access: 'operator',
  input: z.object({ mailId: recordId.optional() }),
  run: async ({ tx, input: { mailId } }) => {
    const chosen = mailId
      ? Prisma.sql`id = ${mailId}::uuid AND ${MAIL_STATE} IN ('queued', 'failing')`
      : Prisma.sql`${MAIL_STATE} = 'failing'`;
    const mails = await tx.$queryRaw<{ id: string }[]>`SELECT id FROM ${UNSENT_MAIL} AND ${chosen}`;
    if (mailId && mails.length === 0)
      throw new AppError('gone', 'That mail is no longer waiting to be sent.');

    await hurryMail(
      tx,
      mails.map(({ id }) => id),
    );
    return { retried: mails.length };
  },
});
