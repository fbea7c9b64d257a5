import * as z from 'zod';

import { fullName } from '@alumni/domain/members';
import { excerpt } from '@alumni/domain/text';

import { transact } from '../../platform/changes';
import { queueMail } from '../../platform/mail';
import { defineJob } from '../../platform/queue';
import type { Transaction } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { DAY, MINUTE, ago, fromNow } from '../../platform/time';
import { notificationMail } from './notification-mail';

const pair = z.object({ senderId: z.string(), recipientId: z.string() });

/** Mails a member about unread messages from one teammate: once, until they read them or a day passes. */
export const notifyOfMessage = defineJob({
  name: 'notify-of-message',
  payload: pair,
  run: ({ senderId, recipientId }) =>
    transact(async ({ tx }) => {
      const where = { recipientId, senderId, readAt: null };
      const latest = await tx.message.findFirst({ where, orderBy: { id: 'desc' } });
      if (!latest) return;
      await lockTeam(tx, latest.teamId, 'shared');

      const sender = await tx.membership.findUnique({
        where: { id: senderId },
        include: { team: true },
      });
      const user = await tx.user.findFirst({
        where: { notifyMessages: true, memberships: { some: { id: recipientId } } },
      });
      if (!sender || !user) return;

      const { count } = await tx.conversation.updateMany({
        where: {
          memberId: recipientId,
          partnerId: senderId,
          OR: [{ mailedAt: null }, { mailedAt: { lt: ago(DAY) } }],
        },
        data: { mailedAt: new Date() },
      });
      if (count === 0) return;

      const mail = notificationMail(user, {
        topic: 'messages',
        teamId: sender.teamId,
        authorId: senderId,
        subject: `${fullName(sender)} sent you a message`,
        paragraphs: [
          `${fullName(sender)} of ${sender.team.title} wrote:`,
          excerpt(latest.content, 500),
        ],
        action: { label: 'Read and reply', path: '/inbox' },
      });
      await queueMail(tx, [mail]);
    }),
});

/** Each message puts the mail off by a minute, so a burst sends one and a live chat sends none. */
export const scheduleMessageMail = (tx: Transaction, between: z.output<typeof pair>) =>
  notifyOfMessage.enqueue(tx, [between], {
    runAt: fromNow(MINUTE),
    keyOf: ({ senderId, recipientId }) => `${senderId}:${recipientId}`,
  });
