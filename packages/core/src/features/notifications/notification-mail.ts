import type { Prisma } from '@alumni/db';
import { type NotificationTopic, PROMPT_TOPICS, topicInWords } from '@alumni/domain/notifications';

import type { Letter, Mail } from '../../platform/mail';
import { sign } from '../../platform/secrets';
import { appLink, signedInLink } from '../../platform/settings';

/** The account's switch for each topic. */
export const SWITCH_FOR = {
  messages: 'notifyMessages',
  announcements: 'notifyAnnouncements',
  events: 'notifyEvents',
  jobs: 'notifyJobs',
  monthly: 'notifyMonthly',
} as const satisfies Record<NotificationTopic, string>;

const isOn = (topic: NotificationTopic): Prisma.UserWhereInput => ({ [SWITCH_FOR[topic]]: true });

/** The accounts that get mail on a topic. */
export const subscribedTo = (topic: NotificationTopic): Prisma.UserWhereInput => ({
  ...isOn(topic),
  ...(topic === 'monthly' && { OR: PROMPT_TOPICS.map(isOn) }),
});

export interface Notice extends Pick<Letter, 'subject' | 'paragraphs' | 'attachments'> {
  topic: NotificationTopic;
  teamId: string;
  authorId?: string;
  /** The button, and the page it opens under the team's address. */
  action: { label: string; path: string };
}

export const notificationMail = (
  user: { id: string; email: string },
  { topic, teamId, authorId, action, ...text }: Notice,
): Mail => {
  const token = sign('unsubscribe', `${topic}.${user.id}`);
  return {
    kind: `${topic}-notification`,
    to: user.email,
    userId: user.id,
    teamId,
    authorId,
    letter: {
      ...text,
      action: { label: action.label, url: signedInLink(`/team/${teamId}${action.path}`) },
      footnote: `You get mail about ${topicInWords(topic)} on your teams. You can change that in Settings.`,
      unsubscribe: {
        pageUrl: appLink(`/unsubscribe/${token}`),
        oneClickUrl: appLink(`/api/unsubscribe/${token}`),
      },
    },
  };
};
