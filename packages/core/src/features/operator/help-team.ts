import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import { fullName } from '@alumni/domain/members';
import { ownerMessageSchema, reasonSchema } from '@alumni/domain/operator';

import { defineLimit } from '../../platform/limits';
import { pauseTeamMail, queueMail, resumeTeamMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { HOUR } from '../../platform/time';

const messagesPerOperator = defineLimit({ name: 'owner-messages', allowed: 60, per: HOUR });

const holdOwner = async (tx: Transaction, teamId: string) => {
  await lockTeam(tx, teamId, 'shared');
  const owner = await tx.membership.findFirst({
    where: { teamId, role: 'owner' },
    select: { user: true, team: { select: { title: true } } },
  });
  if (!owner) throw new AppError('not_found', 'That team no longer exists.');
  return owner;
};

/** The owner's answer goes straight to the operator's own address. */
export const writeToOwner = defineWrite({
  name: 'write-to-owner',
  access: 'operator',
  input: ownerMessageSchema.extend({ teamId: recordId }),
  prepare: ({ account }) => messagesPerOperator.take(account.id),
  run: async ({ tx, account, noteInLog, input: { teamId, subject, message } }) => {
    const { user, team } = await holdOwner(tx, teamId);
    if (user.suspendedAt)
      throw new AppError('conflict', "The owner's account is suspended, so it gets no mail.");

    const name = fullName(account);
    const letter = {
      subject,
      paragraphs: [
        `${name}, who helps run Athlete Alumni, writes to you as the owner of ${team.title}:`,
      ],
      quote: message,
      footnote: 'Reply to this email to answer.',
      fromName: name,
      replyTo: { name, address: account.email },
    };
    await queueMail(tx, [{ kind: 'from-operator', to: user.email, userId: user.id, letter }]);
    noteInLog({ aboutTeamId: teamId, aboutUserId: user.id, detail: subject });
  },
});

export const pauseBulkMail = defineWrite({
  name: 'pause-team-mail',
  access: 'operator',
  input: reasonSchema.extend({ teamId: recordId }),
  run: async ({ tx, changes, noteInLog, input: { teamId, reason } }) => {
    await holdOwner(tx, teamId);
    await pauseTeamMail(tx, teamId, reason);
    changes.toTeam(teamId, 'roster');
    noteInLog({ aboutTeamId: teamId, detail: reason });
  },
});

export const resumeBulkMail = defineWrite({
  name: 'resume-team-mail',
  access: 'operator',
  input: z.object({ teamId: recordId }),
  run: async ({ tx, changes, noteInLog, input: { teamId } }) => {
    await holdOwner(tx, teamId);
    await resumeTeamMail(tx, teamId);
    changes.toTeam(teamId, 'roster');
    noteInLog({ aboutTeamId: teamId });
  },
});
