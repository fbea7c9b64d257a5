/** Mail that is sent as things happen. Whoever turns all of it off gets no monthly mail either. */
export const PROMPT_TOPICS = ['messages', 'announcements', 'events', 'jobs'] as const;

export const NOTIFICATION_TOPICS = [...PROMPT_TOPICS, 'monthly'] as const;

export type NotificationTopic = (typeof NOTIFICATION_TOPICS)[number];

/** Completes "mail about". */
export const topicInWords = (topic: NotificationTopic): string =>
  topic === 'monthly' ? "the month's news" : topic;
