import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import type { SendOutcome } from '@alumni/domain/invitations';
import { onlyRecords } from '@alumni/domain/roster';

import { defineWrite } from '../../platform/operation';
import { selected } from './audience';
import { holdMissingRecord, withinDailyHelp } from './member-help';
import { queueInvitations } from './queue-invitations';

/** Who opted out or was removed is not a member's business, so those share the last sentence. */
const whyNot = (name: string, { reasons }: SendOutcome) => {
  if (reasons.no_address ?? reasons.refused)
    return `The team has no working address for ${name}. If you have one, please add it.`;
  if (reasons.too_soon) return `${name} has had a mail this week. You can nudge them next week.`;
  if (reasons.over_limit) return 'The team has sent all it may for today. Please try tomorrow.';
  return `We cannot send ${name} any more mail. If you are in touch, pass on the team's invite link.`;
};

/** Mails a missing teammate in a member's name, without showing either the other's address. */
export const nudgeTeammate = defineWrite({
  name: 'nudge-teammate',
  access: 'team.invite',
  input: z.object({ recordId }),
  ...withinDailyHelp,
  run: async (work) => {
    const { tx, teamId, member, input } = work;
    const { id, name } = await holdMissingRecord(tx, member, input.recordId);
    const audience = selected(teamId, onlyRecords([id]));
    const outcome = await queueInvitations(work, {
      teamId,
      senderId: member.id,
      kind: 'nudge',
      audience,
    });
    if (outcome.queued === 0) throw new AppError('conflict', whyNot(name, outcome));
    return outcome;
  },
});
