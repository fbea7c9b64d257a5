import { Prisma } from '@alumni/db';
import { lastingAddressAdvice } from '@alumni/domain/accounts';

import { transact } from '../../platform/changes';
import { mailTo, queueMail, teamLink } from '../../platform/mail';
import type { Work } from '../../platform/operation';
import { defineTimedJob } from '../../platform/queue';
import { db } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { lastEndedDay } from './athletics-ended';

interface Graduate {
  userId: string;
  firstName: string;
  email: string;
  title: string;
}

/** A student who moved their end date on after being mailed is asked again once that one passes. */
const isDue = () => Prisma.sql`
  m.type = 'student' AND NOT m.in_memoriam AND m.athletics_end_date <= ${lastEndedDay()}::date
  AND (m.graduation_mailed_at IS NULL OR m.graduation_mailed_at < m.athletics_end_date)`;

const promptTeam = async ({ tx, changes }: Work, teamId: string) => {
  await lockTeam(tx, teamId, 'exclusive');
  // Marked and mailed in one transaction, so a second process finds nobody left to mail.
  const graduates = await tx.$queryRaw<Graduate[]>`
    UPDATE memberships m SET graduation_mailed_at = now() FROM users u, teams t
    WHERE m.team_id = ${teamId}::uuid AND u.id = m.user_id AND t.id = m.team_id AND ${isDue()}
    RETURNING m.user_id AS "userId", m.first_name AS "firstName", u.email, t.title`;

  const mails = graduates.map(({ userId, firstName, email, title }) =>
    mailTo({ teamId, userId, user: { email } }, 'graduation', {
      subject: `Join the alumni of ${title}`,
      paragraphs: [
        `Hi ${firstName}, the athletics end date on your profile has passed. Congratulations on your college career!`,
        'Switching to an alumni profile takes a minute: your answers carry over, and you add where you live now.',
        ...lastingAddressAdvice(email),
      ],
      action: teamLink('Become alumni', teamId, '/edit-profile?type=alumni'),
      footnote: 'Still competing? Change the end date on your profile. We send this only once.',
    }),
  );
  await queueMail(tx, mails, { bulk: true });
  changes.toTeam(teamId, 'team');
};

export const promptGraduates = defineTimedJob('prompt-graduates', '20 15 * * *', async () => {
  const teams = await db().$queryRaw<{ id: string }[]>`
    SELECT DISTINCT team_id AS id FROM memberships m WHERE ${isDue()}`;
  for (const { id } of teams) await transact((work) => promptTeam(work, id));
});
