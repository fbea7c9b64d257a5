import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';

import { defineRead, defineWrite } from '../../platform/operation';
import { selectPrepared } from '../../platform/runtime';
import { HAS_HAD_ALL, WAS_JUST_MAILED } from '../invitation-states';
import { lockRoster } from '../roster';
import { alreadyInvited } from './audience';
import { planClauses, tallyPlan } from './plan';
import { queueInvitations } from './queue-invitations';

const IS_DUE = Prisma.sql`(${HAS_HAD_ALL} OR ${WAS_JUST_MAILED}) IS NOT TRUE`;

/** Asked for whenever the roster changes, so it weighs only those whose week is up. */
export const previewReminders = defineRead({
  access: 'roster.manage',
  input: noInput,
  run: async ({ teamId }) => {
    const audience = alreadyInvited(teamId, IS_DUE);
    const { queued } = await tallyPlan(
      selectPrepared,
      planClauses({ teamId, kind: 'reminder', audience }),
    );
    return { queued };
  },
});

export const sendReminders = defineWrite({
  name: 'send-reminders',
  access: 'roster.manage',
  input: noInput,
  run: async (work) => {
    const { tx, teamId, member } = work;
    await lockRoster(tx, teamId);
    const audience = alreadyInvited(teamId);
    return queueInvitations(work, { teamId, kind: 'reminder', audience, senderId: member.id });
  },
});
