import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { messageSchema } from '@alumni/domain/inbox';

import { defineLimit } from '../../platform/limits';
import { defineWrite } from '../../platform/operation';
import { MINUTE } from '../../platform/time';
import { hasBlocked } from '../blocks';
import { scheduleMessageMail } from '../notifications';
import { chatInput, noSuchChat } from './chats';
import { storeMessage } from './store-message';

const messageLimit = defineLimit({ name: 'messages', allowed: 300, per: 10 * MINUTE });

export const sendMessage = defineWrite({
  name: 'send-message',
  access: 'team.post',
  input: chatInput.extend({
    ...messageSchema.shape,
    sendKey: z
      .string()
      .regex(/^[\w-]{1,64}$/, 'That message could not be read')
      .optional(),
  }),
  prepare: ({ account }) => messageLimit.take(account.id),
  run: async ({ tx, changes, teamId, member, input: { chatId, content, sendKey } }) => {
    const partner = await tx.membership.findUnique({
      where: { id: chatId, teamId },
      select: { id: true, inMemoriam: true },
    });
    if (!partner) throw noSuchChat();
    if (partner.inMemoriam) throw new AppError('conflict', 'This teammate is in memoriam.');
    if (partner.id === member.id) throw new AppError('invalid', 'You cannot message yourself.');

    // A receipt lasts a day and one session; an unsent message can wait longer for its Retry.
    const earlier =
      sendKey &&
      (await tx.message.findUnique({
        where: { senderId_sendKey: { senderId: member.id, sendKey } },
        select: { id: true },
      }));
    if (earlier) return earlier;

    if (await hasBlocked(tx, { id: member.id }, partner.id))
      throw new AppError('forbidden', 'You have blocked this person. Unblock them to write.');

    const pair = { senderId: member.id, recipientId: partner.id };
    // To its sender, a message that is blocked looks like any other.
    const isWithheld = await hasBlocked(tx, { id: partner.id }, member.id);
    const message = await storeMessage(tx, { teamId, content, sendKey, isWithheld, ...pair });
    changes.toInboxes(member.id);
    if (isWithheld) return message;

    await scheduleMessageMail(tx, pair);
    changes.toInboxes(partner.id);
    return message;
  },
});
