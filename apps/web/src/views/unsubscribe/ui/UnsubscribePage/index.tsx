'use client';

import { type NotificationTopic, topicInWords } from '@alumni/domain/notifications';
import { Button, FocusCard, Notice } from '@alumni/ui';

import { useUnsubscribe } from '@/entities/notifications';
import { Link } from '@/shared/navigation';

export const UnsubscribePage = ({
  token,
  topic,
}: {
  token: string;
  topic: NotificationTopic | null;
}) => {
  const unsubscribe = useUnsubscribe();
  if (!topic) {
    return (
      <FocusCard
        className="mt-10"
        title="Unsubscribe"
        description="This link is not complete: a mail app may have cut it off. Open the whole link from the mail, or turn mail off in Settings."
      >
        <Button asChild className="w-full">
          <Link href="/settings">Open Settings</Link>
        </Button>
      </FocusCard>
    );
  }
  return (
    <FocusCard
      className="mt-10"
      title="Unsubscribe"
      description={`Stop getting email about ${topicInWords(topic)} on your teams.`}
    >
      {unsubscribe.isSuccess ? (
        <Notice tone="success">
          You will get no more email about {topicInWords(topic)}. You can turn it back on in{' '}
          <Link href="/settings" className="text-link">
            Settings
          </Link>
          .
        </Notice>
      ) : (
        <Button
          className="w-full"
          pending={unsubscribe.isPending}
          onClick={() => unsubscribe.mutate({ token })}
        >
          Unsubscribe
        </Button>
      )}
    </FocusCard>
  );
};
