import { NOTIFICATION_TOPICS } from '@alumni/domain/notifications';

import type { MailRule } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { hasBlocked } from '../blocks';
import { subscribedTo } from './notification-mail';

/** A large team's mail waits for hours, in which its reader may turn that topic off or block its author. */
export const STILL_SUBSCRIBED = NOTIFICATION_TOPICS.map((topic): MailRule => ({
  kinds: [`${topic}-notification`],
  isWanted: async ({ userId, teamId, authorId }) =>
    userId !== null &&
    (await db().user.count({ where: { ...subscribedTo(topic), id: userId } })) > 0 &&
    !(teamId && authorId && (await hasBlocked(db(), { userId, teamId }, authorId))),
}));
