import { type MailLane, type OutboxMail, Prisma } from '@alumni/db';

import { db, selectRows } from '../runtime';

/** Mail that concerns no team takes its turn as if it were one. */
const NO_TEAM = '00000000-0000-0000-0000-000000000000';
const TEAM = Prisma.raw(`coalesce(team_id, '${NO_TEAM}')`);

/** Inside a query of the outbox: whether a mail waits for its team to be resumed. */
export const IS_PAUSED = Prisma.sql`(lane = 'bulk' AND is_pausable
  AND ${TEAM} IN (SELECT team_id FROM mail_pauses WHERE reason IS NOT NULL))`;

const firstDue = (lane: MailLane, teams: Prisma.Sql, except: string[]) => Prisma.sql`(
  SELECT id FROM outbox
  WHERE status = 'queued' AND lane = ${lane}::mail_lane AND ${TEAM} ${teams}
    AND due_at <= now() AND expires_at > now() AND id <> ALL (${except}::uuid[]) AND NOT ${IS_PAUSED}
  ORDER BY ${TEAM}, due_at LIMIT 1)`;

/**
 * Gives a function that picks the next mail: from the first of `lanes` that has any, and there from
 * the team after the one that was served last. It picks none while the mail server rests.
 */
export const takeTurns = () => {
  const lastServed = { awaited: NO_TEAM, team: NO_TEAM, bulk: NO_TEAM };

  return async (lanes: MailLane[], except: string[]): Promise<OutboxMail | null> => {
    const choices = lanes.flatMap((lane) => [
      firstDue(lane, Prisma.sql`> ${lastServed[lane]}::uuid`, except),
      firstDue(lane, Prisma.sql`<= ${lastServed[lane]}::uuid`, except),
    ]);
    const [next] = await selectRows<{ id: string }>(Prisma.sql`
      SELECT id FROM (${Prisma.join(
        choices.map((choice, rank) => Prisma.sql`SELECT id, ${rank}::int AS rank FROM ${choice} c`),
        ' UNION ALL ',
      )}) due
      WHERE NOT EXISTS (SELECT FROM mail_sender WHERE resting_until > now() AND rest_reason IS NOT NULL)
      ORDER BY rank LIMIT 1`);
    const mail = next && (await db().outboxMail.findUnique({ where: { id: next.id } }));
    if (!mail) return null;
    lastServed[mail.lane] = mail.teamId ?? NO_TEAM;
    return mail;
  };
};
