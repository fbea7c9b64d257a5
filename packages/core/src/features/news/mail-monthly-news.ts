import * as z from 'zod';

import { transact } from '../../platform/changes';
import { type MailRule, queueMail } from '../../platform/mail';
import { BACKGROUND, defineJob, defineTimedJob } from '../../platform/queue';
import { type Transaction, db } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { notificationMail, subscribedTo } from '../notifications';
import { newsFor, readMonth } from './month-of-news';

const KIND = 'monthly-notification';
const BATCH_SIZE = 100;

const payload = z.object({
  teamId: z.string(),
  since: z.string(),
  until: z.string(),
  /** The last member of the batch before. */
  lastId: z.string().optional(),
});

const mailBatch = ({ lastId, ...period }: z.output<typeof payload>): Promise<void> =>
  transact(async ({ tx }) => {
    const { teamId, since, until } = period;
    await lockTeam(tx, teamId, 'shared');
    const readers = await tx.membership.findMany({
      where: { teamId, id: { gt: lastId }, user: subscribedTo('monthly') },
      select: {
        id: true,
        userId: true,
        playedYears: true,
        user: { select: { id: true, email: true, blocks: { select: { blockedId: true } } } },
        team: { select: { title: true } },
      },
      orderBy: { id: 'asc' },
      take: BATCH_SIZE,
    });
    const month = await readMonth(tx, teamId, since, until);
    const mails = readers.flatMap((reader) => {
      const paragraphs = newsFor(reader, month);
      if (paragraphs.length === 0) return [];
      const mail = notificationMail(reader.user, {
        topic: 'monthly',
        teamId,
        subject: `This month at ${reader.team.title}`,
        paragraphs,
        action: { label: 'Open the team', path: '' },
      });
      return [{ ...mail, onceKey: ['monthly', until, reader.id].join() }];
    });
    await queueMail(tx, mails, { bulk: true });
    const last = readers[BATCH_SIZE - 1];
    if (last)
      await mailMonthlyNews.enqueue(tx, [{ ...period, lastId: last.id }], { priority: BACKGROUND });
  });

export const mailMonthlyNews = defineJob({ name: 'mail-monthly-news', payload, run: mailBatch });

interface Period {
  teamId: string;
  since: Date;
  until: Date;
}

const startPeriods = (tx: Transaction, periods: Period[]) =>
  mailMonthlyNews.enqueue(
    tx,
    periods.map(({ teamId, since, until }) => ({
      teamId,
      since: since.toISOString(),
      until: until.toISOString(),
    })),
    { priority: BACKGROUND },
  );

/** Each team has its own day, and a missed one is made up. The spare hour keeps that day from drifting. */
export const startMonthlyNews = defineTimedJob('start-monthly-news', '20 15 * * *', () =>
  transact(async ({ tx }) => {
    const due = await tx.$queryRaw<Period[]>`
      UPDATE teams t SET news_mailed_at = now() FROM teams earlier
      WHERE earlier.id = t.id AND t.news_mailed_at + interval '1 month' < now() + interval '1 hour'
      RETURNING t.id AS "teamId", earlier.news_mailed_at AS since, t.news_mailed_at AS until`;
    await startPeriods(tx, due);
  }),
);

/** Letters can wait for days. Call it when someone or something that they may name goes or changes. */
export const rewriteMonthlyNews = async (tx: Transaction, teamId: string) => {
  const { count } = await tx.outboxMail.deleteMany({
    where: { teamId, kind: KIND, status: 'queued' },
  });
  if (count === 0) return;
  await startPeriods(
    tx,
    await tx.$queryRaw<Period[]>`
    SELECT id AS "teamId", news_mailed_at - interval '1 month' AS since, news_mailed_at AS until
    FROM teams WHERE id = ${teamId}::uuid`,
  );
};

/** A letter that was written before its reader blocked someone may name that person. */
export const monthlyNewsRule: MailRule = {
  kinds: [KIND],
  isWanted: async ({ userId, createdAt }) =>
    userId !== null &&
    (await db().block.count({
      where: { blockerId: userId, createdAt: { gte: createdAt } },
    })) === 0,
};
