import { noInput } from '@alumni/domain/fields';

import { defineRead, defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { lockRoster } from '../roster';
import { alreadyInvited } from './audience';
import { type Sending, planClauses, tallyPlan } from './plan';
import { queueInvitations } from './queue-invitations';

const reminders = (teamId: string): Sending => ({
  teamId,
  kind: 'reminder',
  audience: alreadyInvited(teamId),
});

export const previewReminders = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: ({ teamId }) => tallyPlan(db(), planClauses(reminders(teamId))),
});

export const sendReminders = defineWrite({
  name: 'send-reminders',
  access: 'roster.manage',
  input: noInput,
  run: async (work) => {
    await lockRoster(work.tx, work.teamId);
    return queueInvitations(work, { ...reminders(work.teamId), senderId: work.member.id });
  },
});
