import type * as z from 'zod';

import type { Account } from '@alumni/domain/accounts';
import { addresseeSchema, invitationOptionsSchema } from '@alumni/domain/invitations';
import { fullName } from '@alumni/domain/members';

import { defineLimit } from '../../platform/limits';
import { previewMail, queueMail, teamLink } from '../../platform/mail';
import { defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { HOUR } from '../../platform/time';
import { countHeads } from './headcount';
import { invitationLetter } from './letters';
import { isOnlyPrinted } from './plan';

const draftSchema = addresseeSchema.extend({ note: invitationOptionsSchema.shape.note });

const testMails = defineLimit({ name: 'test-invitations', allowed: 10, per: HOUR });

interface Draft {
  teamId: string;
  account: Account;
  input: z.output<typeof draftSchema>;
}

/** The real letter, but that no link in it is anyone's own. */
const sampleLetter = async (client: Transaction, { teamId, account, input }: Draft) =>
  invitationLetter(
    {
      kind: 'invitation',
      team: await client.team.findUniqueOrThrow({
        where: { id: teamId },
        select: { id: true, title: true, school: true },
      }),
      sender: { name: fullName(account), email: account.email },
      note: input.note,
      headcount: await countHeads(client, teamId),
    },
    input,
    { joinUrl: teamLink('', teamId).url, optOutToken: 'sample' },
  );

export const previewLetter = defineRead({
  access: 'roster.manage',
  input: draftSchema,
  run: async (draft) => {
    const letter = await sampleLetter(db(), draft);
    const { from, html } = await previewMail({ teamId: draft.teamId, letter });
    // In a frame that may open nothing, a click on a link would only blank the preview.
    return {
      from: from.name,
      replyTo: draft.account.email,
      html: html.replace(/<a href="[^"]*"/g, '<a'),
    };
  },
});

export const sendTestInvitation = defineWrite({
  name: 'send-test-invitation',
  access: 'roster.manage',
  input: draftSchema,
  prepare: ({ account }) => testMails.take(account.id),
  run: async (work) => {
    const { tx, teamId, account, input } = work;
    const { subject, paragraphs, ...rest } = await sampleLetter(tx, work);
    const letter = {
      ...rest,
      subject: `Test: ${subject}`,
      paragraphs: [
        `This test shows what ${input.name} would get. Their mail also has a link of their own behind the button, and one to stop invitations.`,
        ...paragraphs,
      ],
      unsubscribe: undefined,
    };
    await queueMail(tx, [
      { kind: 'test-invitation', to: account.email, userId: account.id, teamId, letter },
    ]);
    return { to: account.email, isOnlyPrinted: isOnlyPrinted() };
  },
});
