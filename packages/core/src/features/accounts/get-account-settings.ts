import { Prisma } from '@alumni/db';
import type { AccountSettings } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { ownedTeamsQuery } from './owned-teams';

const settingsQuery = (userId: string) => Prisma.sql`
  SELECT json_build_object('messages', notify_messages, 'announcements', notify_announcements,
      'events', notify_events, 'jobs', notify_jobs, 'monthly', notify_monthly) AS notifications,
    password_hash IS NOT NULL AS "hasPassword",
    (SELECT new_email FROM account_tokens
     WHERE user_id = u.id AND purpose = 'email_change' AND expires_at > now()) AS "pendingEmail",
    (SELECT coalesce(json_agg(owned), '[]') FROM (${ownedTeamsQuery(userId)}) owned) AS "ownedTeams"
  FROM users u WHERE u.id = ${userId}::uuid`;

export const getAccountSettings = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account }) => {
    const [found] = await selectRows<AccountSettings>(
      settingsQuery(account.id),
      'account-settings',
    );
    if (!found) throw new AppError('signed_out', 'No user found');
    return found;
  },
});
