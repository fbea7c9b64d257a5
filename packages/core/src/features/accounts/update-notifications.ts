import { notificationsSchema } from '@alumni/domain/accounts';

import { defineWrite } from '../../platform/operation';

export const updateNotifications = defineWrite({
  name: 'update-notifications',
  access: 'account',
  input: notificationsSchema,
  run: async ({ tx, account, input }) => {
    await tx.user.updateMany({
      where: { id: account.id },
      data: {
        notifyMessages: input.messages,
        notifyAnnouncements: input.announcements,
        notifyEvents: input.events,
        notifyJobs: input.jobs,
        notifyMonthly: input.monthly,
      },
    });
  },
});
