import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { optionalEmail, recordId, requiredEmail } from '@alumni/domain/fields';
import { ROSTER_TEXT_LIMITS, mergeEntries, onlyRecords } from '@alumni/domain/roster';

import { defineWrite } from '../../platform/operation';
import { lockRoster, readFewEntries, requireRosterToFit, updateRecords } from '../roster';
import { selected } from './audience';
import { queueInvitations } from './queue-invitations';

/** Approving puts the address on the record and invites it, in the admin's name. */
export const decideSuggestion = defineWrite({
  name: 'decide-suggestion',
  access: 'roster.manage',
  input: z.object({
    suggestionId: recordId,
    isApproved: z.boolean('Choose approve or dismiss'),
    /** Both as the admin saw them, so that no other address is approved or overwritten. */
    email: requiredEmail,
    replaces: optionalEmail,
  }),
  run: async (work) => {
    const { tx, changes, teamId, member, input } = work;
    const { email, replaces } = input;
    await lockRoster(tx, teamId);
    const where = { id: input.suggestionId, teamId };
    const suggestion = await tx.addressSuggestion.findFirst({ where });
    if (!suggestion) throw new AppError('not_found', 'That address has already been answered.');
    await tx.addressSuggestion.deleteMany({ where });
    changes.toTeam(teamId, 'admin', 'roster');
    if (!input.isApproved) return { sent: null };

    const selection = onlyRecords([suggestion.recordId]);
    const [entry] = await readFewEntries(tx, teamId, selection);
    if (!entry || suggestion.email !== email || ![email, replaces].includes(entry.email))
      throw new AppError('conflict', 'One of the addresses has changed. Please look again.');
    // The address that the admins had goes to the notes, so a member's word never erases it.
    const approved = mergeEntries({ ...entry, email }, entry);
    if ((approved.notes?.length ?? 0) > ROSTER_TEXT_LIMITS.notes)
      throw new AppError(
        'too_large',
        "The old address would not fit in this record's notes. Please shorten them first.",
      );
    await updateRecords(tx, teamId, [approved]);
    await requireRosterToFit(tx, teamId);
    await tx.addressSuggestion.deleteMany({ where: { recordId: entry.id, email } });
    const audience = selected(teamId, selection);
    return {
      sent: await queueInvitations(work, {
        teamId,
        senderId: member.id,
        kind: 'invitation',
        audience,
      }),
    };
  },
});
