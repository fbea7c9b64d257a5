import { NOTIFICATION_TOPICS } from '@alumni/domain/notifications';

import type { MailRule } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { hasBlocked } from '../blocks';
import { subscribedTo } from './notification-mail';

/** A large team's mail waits for hours, in which its reader may turn that topic off or block its author. */
export const STILL_SUBSCRIBED = NOTIFICATION_TOPICS.map((topic): MailRule => ({
  kinds: [`${topic}-notification`],
  isWanted: async ({ userId, teamId, authorId }) => {
    if (userId === null || teamId === null) return false;
    const reader = { userId, teamId };
    const where = { ...reader, inMemoriam: false, user: subscribedTo(topic) };
    return (
      (await db().membership.count({ where })) > 0 &&
      !(authorId && (await hasBlocked(db(), reader, authorId)))
    );
  },
}));
