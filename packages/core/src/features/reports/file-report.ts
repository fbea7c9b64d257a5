import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import { can } from '@alumni/domain/permissions';
import { reportSchema } from '@alumni/domain/reports';

import { defineLimit } from '../../platform/limits';
import { findAdmins, mailTo, mailToOperators, queueMail, teamLink } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { signedInLink } from '../../platform/settings';
import { DAY } from '../../platform/time';
import { type Teammate, findTeammate } from '../members';

const reportLimit = defineLimit({ name: 'reports', allowed: 10, per: DAY });

/** An admin may be an operator too, and must not hear of it. */
const operatorMails = async (tx: Transaction, { userId }: Teammate) => {
  const { email } = await tx.user.findUniqueOrThrow({ where: { id: userId } });
  const mails = mailToOperators('report', {
    subject: "A report about a team's admin",
    paragraphs: ['A member has reported an admin of their team, so it has come to you.'],
    action: { label: 'Read the report', url: signedInLink('/operator/reports') },
  }).filter(({ to }) => to !== email);
  if (mails.length > 0) return mails;
  throw new AppError(
    'conflict',
    'This site has nobody above this admin to read a report, so nothing was sent. You can block them, or message another admin.',
  );
};

const adminMails = async (tx: Transaction, { teamId, team }: Teammate) => {
  const admins = await findAdmins(tx, teamId);
  return admins.map((admin) =>
    mailTo(admin, 'report', {
      subject: `A report on ${team.title}`,
      paragraphs: ['A member has reported a teammate, who has not been told.'],
      action: teamLink('Read the report', teamId, '/roles'),
    }),
  );
};

/** It goes to the team's admins or, when it is about one of them, to the site's operators. */
export const fileReport = defineWrite({
  name: 'file-report',
  access: 'team.view',
  input: reportSchema.extend({ memberId: recordId }),
  prepare: ({ account }) => reportLimit.take(account.id),
  run: async ({
    tx,
    changes,
    teamId,
    account,
    member,
    input: { memberId, reason, messageIds },
  }) => {
    if (memberId === member.id) throw new AppError('invalid', 'You cannot report yourself.');
    const subject = await findTeammate(tx, { teamId, id: memberId });
    const messages = await tx.message.findMany({
      where: { teamId, id: { in: messageIds }, senderId: memberId, recipientId: member.id },
      select: { content: true, createdAt: true },
      orderBy: { id: 'asc' },
    });
    if (messages.length < new Set(messageIds).size)
      throw new AppError('not_found', 'Only messages that they sent you can go with a report.');

    const forOperator = can(subject, 'members.manage');
    await tx.report.create({
      data: {
        teamId,
        reporterId: account.id,
        subjectId: subject.userId,
        reason,
        messages,
        forOperator,
      },
    });
    await queueMail(tx, await (forOperator ? operatorMails : adminMails)(tx, subject));
    if (!forOperator) changes.toTeam(teamId, 'admin');
    return { forOperator };
  },
});
