'use client';

import { useState } from 'react';

import { Plus } from 'lucide-react';
import { parseAsStringLiteral, useQueryState } from 'nuqs';

import { Button, Tabs } from '@alumni/ui';

import { TeamPageTop, usePulse } from '@/entities/workspace';
import { AnnouncementFormDialog } from '@/widgets/announcement-form';
import { AnnouncementList } from '@/widgets/announcements';
import { ConversationList, NewMessageButton } from '@/widgets/conversations';

const dotted = (label: string, isNew: boolean | undefined) => (
  <span className="flex items-center gap-2">
    {label}{' '}
    {isNew && (
      <span className="size-2 bg-current forced-colors:outline">
        <span className="sr-only">(new)</span>
      </span>
    )}
  </span>
);

const tabParser = parseAsStringLiteral(['messages', 'announcements'])
  .withDefault('messages')
  .withOptions({ history: 'push' });

export const InboxPage = () => {
  const [tab, setTab] = useQueryState('tab', tabParser);
  const [isPosting, setPosting] = useState(false);
  const pulse = usePulse();
  const tabs = [
    { value: 'messages', label: dotted('Messages', pulse?.hasUnread) },
    { value: 'announcements', label: dotted('Announcements', pulse?.hasNewAnnouncements) },
  ] as const;
  const startPost = () => {
    void setTab('announcements');
    setPosting(true);
  };

  return (
    <div className="mx-auto max-w-3xl">
      <TeamPageTop
        title="Inbox"
        actions={
          <>
            <NewMessageButton />
            <Button onClick={startPost}>
              <Plus aria-hidden /> Post Announcement
            </Button>
          </>
        }
      />
      <Tabs label="Inbox" items={tabs} value={tab} onChange={(value) => void setTab(value)}>
        {tab === 'messages' ? <ConversationList /> : <AnnouncementList />}
      </Tabs>
      {isPosting && <AnnouncementFormDialog onClose={() => setPosting(false)} />}
    </div>
  );
};
