import { AppError } from '@alumni/domain/errors';
import { invitationOptionsSchema } from '@alumni/domain/invitations';
import { ROSTER_LIMITS } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';

import { defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { lockRoster, requireAsShown } from '../roster';
import { audienceOf, audienceSchema } from './audience';
import { planClauses, tallyPlan } from './plan';
import { queueInvitations } from './queue-invitations';

/** People who are still waiting for their record count as if they had it. */
const requireRoomOnRoster = async (tx: Transaction, teamId: string) => {
  const records = await tx.rosterRecord.count({ where: { teamId } });
  const coming = await tx.invitation.count({ where: { teamId, status: 'queued', recordId: null } });
  if (records + coming <= ROSTER_LIMITS.records) return;
  const most = countOf(ROSTER_LIMITS.records, 'record');
  throw new AppError('too_large', `The roster is full. It holds at most ${most}.`);
};

export const sendInvitations = defineWrite({
  name: 'send-invitations',
  access: 'roster.manage',
  input: audienceSchema.safeExtend(invitationOptionsSchema.shape),
  run: async (work) => {
    const { tx, teamId, member, input } = work;
    await lockRoster(tx, teamId);
    if (input.selection) await requireAsShown(tx, teamId, input.selection);
    const outcome = await queueInvitations(work, {
      teamId,
      senderId: member.id,
      kind: 'invitation',
      audience: audienceOf(teamId, input),
      note: input.note,
      type: input.type,
    });
    if (input.people) await requireRoomOnRoster(tx, teamId);
    return outcome;
  },
});

export const previewInvitations = defineRead({
  access: 'roster.manage',
  input: audienceSchema,
  run: ({ teamId, input }) =>
    tallyPlan(
      db(),
      planClauses({ teamId, kind: 'invitation', audience: audienceOf(teamId, input) }),
    ),
});
