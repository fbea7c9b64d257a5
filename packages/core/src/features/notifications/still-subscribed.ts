import { NOTIFICATION_TOPICS } from '@alumni/domain/notifications';

import type { MailRule } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { SWITCH_FOR } from './notification-mail';

/** A large team's mail waits for hours, in which its reader may turn that topic off. */
export const STILL_SUBSCRIBED = NOTIFICATION_TOPICS.map((topic): MailRule => ({
  kinds: [`${topic}-notification`],
  isWanted: async ({ userId }) =>
    userId !== null &&
    (await db().user.count({ where: { id: userId, [SWITCH_FOR[topic]]: true } })) > 0,
}));
