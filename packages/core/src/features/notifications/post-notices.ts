import type { Prisma } from '@alumni/db';
import { AUDIENCE_TYPES } from '@alumni/domain/announcements';
import { formatEventTime, whereEventIs } from '@alumni/domain/events';
import { fullName } from '@alumni/domain/members';
import { canMailTeam } from '@alumni/domain/permissions';
import { excerpt } from '@alumni/domain/text';

import type { Transaction } from '../../platform/runtime';
import { calendarFile, detailsOf } from '../calendar';
import type { Notice } from './notification-mail';

interface PostNotice extends Omit<Notice, 'topic'> {
  authorId: string;
  /** Null if it is to be mailed to nobody. */
  audience: Prisma.MembershipWhereInput | null;
}

const EXCERPT_LENGTH = 600;

const include = { author: { include: { team: true } } } as const;

type Author = Prisma.MembershipGetPayload<typeof include.author>;

const from = (author: Author, types = AUDIENCE_TYPES.all) => ({
  teamId: author.teamId,
  authorId: author.id,
  audience: canMailTeam(author, author.team) ? { type: { in: types } } : null,
});

const toGroup = (author: Author, announcementId: string) => ({
  ...from(author),
  audience: { addressedIn: { some: { announcementId } } },
});

/** What to tell a team about each kind of post; null if it is gone or no longer news. */
export const POST_NOTICES = {
  announcements: async (tx, id) => {
    const post = await tx.announcement.findUnique({ where: { id }, include });
    return (
      post && {
        ...(post.audience === 'group'
          ? toGroup(post.author, id)
          : from(post.author, AUDIENCE_TYPES[post.audience])),
        subject: `${post.author.team.title}: ${post.title}`,
        paragraphs: [
          `${fullName(post.author)} posted an announcement${post.groupLabel ? ` to a group (${post.groupLabel})` : ''}:`,
          post.body,
        ],
        action: { label: 'See announcements', path: '/inbox?tab=announcements' },
      }
    );
  },
  events: async (tx, id) => {
    const event = await tx.event.findUnique({
      where: { id, overAt: { gt: new Date() } },
      include,
    });
    if (!event?.author) return null;
    const details = detailsOf(event);
    return {
      ...from(event.author),
      subject: `New event for ${event.author.team.title}: ${event.title}`,
      paragraphs: [
        `${fullName(event.author)} posted an event.`,
        `${formatEventTime(details)}\n${whereEventIs(event)}`,
        ...(event.description ? [excerpt(event.description, EXCERPT_LENGTH)] : []),
      ],
      attachments: [calendarFile(event.teamId, details)],
      action: { label: 'See the event', path: `/events?event=${id}` },
    };
  },
  jobs: async (tx, id) => {
    const job = await tx.jobPost.findUnique({ where: { id }, include });
    return (
      job && {
        ...from(job.author),
        subject: `New job for ${job.author.team.title}: ${job.title}`,
        paragraphs: [
          `${fullName(job.author)} posted a job.`,
          `${job.title} at ${job.companyName}\n${job.location ?? 'Remote'}`,
          excerpt(job.description, EXCERPT_LENGTH),
        ],
        action: { label: 'See the job board', path: '/jobs' },
      }
    );
  },
} satisfies Record<string, (tx: Transaction, id: string) => Promise<PostNotice | null>>;
