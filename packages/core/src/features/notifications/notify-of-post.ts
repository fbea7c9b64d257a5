import * as z from 'zod';

import { Prisma } from '@alumni/db';

import { transact } from '../../platform/changes';
import { queueMail, recallMail } from '../../platform/mail';
import { BACKGROUND, defineJob } from '../../platform/queue';
import type { Transaction } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { fromNow } from '../../platform/time';
import { notificationMail, subscribedTo } from './notification-mail';
import { POST_NOTICES } from './post-notices';

/** Small enough that sealing one batch does not hold up requests. */
const BATCH_SIZE = 100;
/** Mail leaves far more slowly than this, so nothing is gained by queueing it faster. */
const BATCH_PAUSE_MS = 500;

const payload = z.object({
  topic: z.enum(['announcements', 'events', 'jobs']),
  postId: z.string(),
  /** The last member of the batch before. */
  lastId: z.string().optional(),
});

const TABLES = { announcements: 'announcements', events: 'events', jobs: 'job_posts' };

const mailKey = (postId: string, readerId: string) => postId + readerId;

/** Queues mail for one batch of readers, and a job for the next, so that other jobs go in between. */
const mailBatch = ({ topic, postId, lastId }: z.output<typeof payload>): Promise<void> =>
  transact(async ({ tx }) => {
    // An edit or a deletion recalls only the mail that it can see, so the two take turns.
    await tx.$executeRaw`SELECT FROM ${Prisma.raw(TABLES[topic])} WHERE id = ${postId}::uuid FOR SHARE`;
    const post = await POST_NOTICES[topic](tx, postId);
    if (!post?.audience) return;
    const { audience, ...notice } = post;
    await lockTeam(tx, notice.teamId, 'shared');

    const readers = await tx.membership.findMany({
      where: {
        teamId: notice.teamId,
        id: { gt: lastId, not: notice.authorId },
        AND: audience,
        user: subscribedTo(topic),
      },
      select: { id: true, user: { select: { id: true, email: true } } },
      orderBy: { id: 'asc' },
      take: BATCH_SIZE,
    });
    const mails = readers.map(({ user }) => ({
      ...notificationMail(user, { topic, ...notice }),
      onceKey: mailKey(postId, user.id),
    }));
    await queueMail(tx, mails, { bulk: true });
    const last = readers[BATCH_SIZE - 1];
    if (last)
      await notifyOfPost.enqueue(tx, [{ topic, postId, lastId: last.id }], {
        priority: BACKGROUND,
        runAt: fromNow(BATCH_PAUSE_MS),
      });
  });

/** Posting queues just this job, so it costs the same whatever the team's size. */
export const notifyOfPost = defineJob({
  name: 'notify-of-post',
  payload,
  run: mailBatch,
});

/** A large team's mail takes a while to go out, and a deleted post must not go on spreading. Gives how many it stopped. */
export const recallPostMail = async (tx: Transaction, post: { id: string; teamId: string }) => {
  const readers = await tx.$queryRaw<{ id: string }[]>`
    SELECT DISTINCT user_id AS id FROM outbox WHERE team_id = ${post.teamId}::uuid AND status = 'queued'`;
  return recallMail(
    tx,
    readers.map(({ id }) => mailKey(post.id, id)),
  );
};
