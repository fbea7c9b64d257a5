import type { Transaction } from '../runtime';

const JUDGED_ON_LAST = 50;
const FEWEST_TO_JUDGE = 20;

const setPause = (tx: Transaction, teamId: string, reason: string | null) => {
  const pause = { reason, changedAt: new Date() };
  return tx.mailPause.upsert({ where: { teamId }, create: { teamId, ...pause }, update: pause });
};

/** The team's bulk mail waits in the outbox until it is resumed or expires. Its other mail goes on. */
export const pauseTeamMail = (tx: Transaction, teamId: string, reason: string) =>
  setPause(tx, teamId, reason);

export const resumeTeamMail = (tx: Transaction, teamId: string) => setPause(tx, teamId, null);

/** Why and since when a team's bulk mail is paused, or null. */
export const teamMailPause = async (client: Transaction, teamId: string) => {
  const pause = await client.mailPause.findUnique({ where: { teamId } });
  return typeof pause?.reason === 'string'
    ? { reason: pause.reason, since: pause.changedAt.toISOString() }
    : null;
};

/** Providers close the account of a sender whose mail bounces, and all teams share that account. */
export const pauseIfMostlyRefused = async (tx: Transaction, teamId: string) => {
  const pause = await tx.mailPause.findUnique({ where: { teamId } });
  if (typeof pause?.reason === 'string') return;
  const tried = await tx.outboxMail.findMany({
    where: {
      teamId,
      lane: 'bulk',
      status: { in: ['sent', 'refused'] },
      attempts: { gt: 0 },
      settledAt: { gt: pause?.changedAt ?? new Date(0) },
    },
    select: { status: true },
    orderBy: { settledAt: 'desc' },
    take: JUDGED_ON_LAST,
  });
  const refused = tried.filter(({ status }) => status === 'refused').length;
  if (tried.length < FEWEST_TO_JUDGE || refused * 2 <= tried.length) return;
  await pauseTeamMail(tx, teamId, `${refused} of its last ${tried.length} mails were refused.`);
};
