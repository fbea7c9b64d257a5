'use client';

import { useState } from 'react';

import { Plus } from 'lucide-react';
import { parseAsStringLiteral, useQueryState } from 'nuqs';

import { Button, Tabs } from '@alumni/ui';

import { TeamPageTop } from '@/entities/workspace';
import { LoadingBar, dynamic } from '@/shared/navigation';
import { AnnouncementList } from '@/widgets/announcements';
import { ConversationList } from '@/widgets/conversations';

const AnnouncementFormDialog = dynamic(
  () => import('@/widgets/announcements').then((module) => module.AnnouncementFormDialog),
  { ssr: false, loading: LoadingBar },
);

const TABS = [
  { value: 'messages', label: 'Messages' },
  { value: 'announcements', label: 'Announcements' },
] as const;

const tabParser = parseAsStringLiteral(TABS.map(({ value }) => value))
  .withDefault('messages')
  .withOptions({ history: 'push' });

export const InboxPage = () => {
  const [tab, setTab] = useQueryState('tab', tabParser);
  const [isPosting, setPosting] = useState(false);
  const startPost = () => {
    void setTab('announcements');
    setPosting(true);
  };

  return (
    <div className="mx-auto max-w-3xl">
      <TeamPageTop
        title="Inbox"
        actions={
          <Button onClick={startPost}>
            <Plus aria-hidden /> Post Announcement
          </Button>
        }
      />
      <Tabs label="Inbox" items={TABS} value={tab} onChange={(value) => void setTab(value)}>
        {tab === 'messages' ? <ConversationList /> : <AnnouncementList />}
      </Tabs>
      {isPosting && <AnnouncementFormDialog onClose={() => setPosting(false)} />}
    </div>
  );
};
