import { invitationOptionsSchema } from '@alumni/domain/invitations';

import { defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, selectRows } from '../../platform/runtime';
import { lockRoster, requireAsShown, requireRosterToFit } from '../roster';
import { audienceOf, audienceSchema } from './audience';
import { planClauses, tallyPlan } from './plan';
import { queueInvitations } from './queue-invitations';

/** People who are still waiting for their record count as if they had it. */
const requireRoomOnRoster = async (tx: Transaction, teamId: string) => {
  // A name's quotation marks are doubled in an export.
  const [coming] = await tx.$queryRaw<{ records: number; bytes: number }[]>`
    SELECT (count(*) - count(record_id))::int AS records,
      coalesce(sum(2 * octet_length(pasted_name) + octet_length(email)), 0)::int AS bytes
    FROM invitations WHERE team_id = ${teamId}::uuid AND status = 'queued' AND pasted_name IS NOT NULL`;
  await requireRosterToFit(tx, teamId, coming);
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
      selectRows,
      planClauses({ teamId, kind: 'invitation', audience: audienceOf(teamId, input) }),
    ),
});
