import { formatEventTime } from '@alumni/domain/events';
import { nameWithYear } from '@alumni/domain/members';

import type { Transaction } from '../../platform/runtime';
import { DAY, fromNow } from '../../platform/time';
import { detailsOf } from '../calendar';

/** Of each kind: how many are looked through, and how many of those a mail lists. */
const MOST_READ = { newcomers: 2000, posts: 100 };
const MOST_LISTED = 8;
const EVENTS_WITHIN = 60 * DAY;

interface Item {
  line: string;
  /** The account that it is about or by. */
  userId: string | undefined;
}

const author = { select: { userId: true } } as const;
const suspended = { user: { suspendedAt: { not: null } } };

export const readMonth = async (tx: Transaction, teamId: string, since: string, until: string) => {
  const inMonth = { gte: since, lt: until };
  const newcomers = await tx.membership.findMany({
    where: { teamId, joinedAt: inMonth, NOT: suspended },
    select: { userId: true, firstName: true, lastName: true, classYear: true, playedYears: true },
    orderBy: { joinedAt: 'desc' },
    take: MOST_READ.newcomers,
  });
  const events = await tx.event.findMany({
    where: {
      teamId,
      overAt: { gt: new Date() },
      startsAt: { lt: fromNow(EVENTS_WITHIN) },
      author: { isNot: suspended },
    },
    include: { author },
    orderBy: { startsAt: 'asc' },
    take: MOST_READ.posts,
  });
  const jobs = await tx.jobPost.findMany({
    where: { teamId, createdAt: inMonth, author: { isNot: suspended } },
    select: { title: true, companyName: true, author },
    orderBy: { createdAt: 'desc' },
    take: MOST_READ.posts,
  });
  return {
    newcomers: newcomers.map((member) => ({ ...member, line: nameWithYear(member) })),
    events: events.map((event) => ({
      userId: event.author?.userId,
      line: `${event.title}: ${formatEventTime(detailsOf(event))}`,
    })),
    jobs: jobs.map((job) => ({ ...job.author, line: `${job.title} at ${job.companyName}` })),
  };
};

interface Reader {
  userId: string;
  playedYears: number[];
  user: { blocks: { blockedId: string }[] };
}

/** A paragraph for each kind of news that this reader has. What they did themselves is no news. */
export const newsFor = (reader: Reader, month: Awaited<ReturnType<typeof readMonth>>): string[] => {
  const leftOut = new Set<string | undefined>(reader.user.blocks.map(({ blockedId }) => blockedId));
  leftOut.add(reader.userId);
  const paragraph = (heading: string, items: Item[]) => {
    const lines = items.filter(({ userId }) => !leftOut.has(userId)).map(({ line }) => line);
    const rest = lines.length > MOST_LISTED ? ['…and more'] : [];
    return lines.length > 0 ? [[heading, ...lines.slice(0, MOST_LISTED), ...rest].join('\n')] : [];
  };
  const teammates = month.newcomers.filter(({ playedYears }) =>
    playedYears.some((year) => reader.playedYears.includes(year)),
  );
  return [
    ...paragraph('New from your years:', teammates),
    ...paragraph('Coming events:', month.events),
    ...paragraph('New jobs:', month.jobs),
  ];
};
