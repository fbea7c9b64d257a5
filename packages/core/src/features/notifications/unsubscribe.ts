import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { NOTIFICATION_TOPICS } from '@alumni/domain/notifications';

import { defineRead, defineWrite } from '../../platform/operation';
import { unsign } from '../../platform/secrets';
import { SWITCH_FOR } from './notification-mail';

const input = z.object({ token: z.string('This unsubscribe link is not complete.') });

const readToken = (token: string) => {
  const [named, userId] = unsign('unsubscribe', token)?.split('.') ?? [];
  const topic = NOTIFICATION_TOPICS.find((known) => known === named);
  return topic && userId ? { topic, userId } : null;
};

export const getUnsubscribeTopic = defineRead({
  access: 'anyone',
  input,
  run: ({ input }) => ({ topic: readToken(input.token)?.topic ?? null }),
});

/** The token turns off one kind of mail for one account, and can do nothing else. */
export const unsubscribe = defineWrite({
  name: 'unsubscribe',
  access: 'anyone',
  input,
  run: async ({ tx, input }) => {
    const named = readToken(input.token);
    if (!named)
      throw new AppError(
        'not_found',
        'This unsubscribe link is not valid. You can turn mail off in Settings.',
      );
    const { topic, userId } = named;
    await tx.user.updateMany({ where: { id: userId }, data: { [SWITCH_FOR[topic]]: false } });
  },
});
