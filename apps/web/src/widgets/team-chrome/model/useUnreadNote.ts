import { usePulse } from '@/entities/workspace';

/** What the Inbox's dot stands for, or nothing if there is no dot. */
export const useUnreadNote = (): string | undefined => {
  const pulse = usePulse();
  if (pulse?.hasUnread) return 'Unread messages';
  return pulse?.hasNewAnnouncements ? 'New announcements' : undefined;
};
