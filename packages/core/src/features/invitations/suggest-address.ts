import { recordId } from '@alumni/domain/fields';
import { suppliedAddressSchema } from '@alumni/domain/invitations';

import { findAdmins, mailTo, queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { dayOf } from '../../platform/time';
import { suggestionsLetter } from './letters';
import { holdMissingRecord, withinDailyHelp } from './member-help';

const tellAdminsOnceADay = async (tx: Transaction, teamId: string) => {
  const team = await tx.team.findUniqueOrThrow({
    where: { id: teamId },
    select: { id: true, title: true },
  });
  const admins = await findAdmins(tx, teamId);
  const today = dayOf(new Date());
  await queueMail(
    tx,
    admins.map((admin) => ({
      ...mailTo(admin, 'address-suggestion', suggestionsLetter(team)),
      onceKey: `suggestions ${teamId} ${admin.userId} ${today}`,
    })),
  );
};

/** It changes no record and mails the address nothing, and answers alike whatever the roster has. */
export const suggestAddress = defineWrite({
  name: 'suggest-address',
  access: 'team.invite',
  input: suppliedAddressSchema.extend({ recordId }),
  ...withinDailyHelp,
  run: async ({ tx, changes, teamId, member, input: { recordId, email } }) => {
    await holdMissingRecord(tx, member, recordId);
    const key = { recordId, memberId: member.id };
    await tx.addressSuggestion.upsert({
      where: { recordId_memberId: key },
      create: { ...key, teamId, email },
      update: { email },
    });
    await tellAdminsOnceADay(tx, teamId);
    changes.toTeam(teamId, 'admin');
  },
});
