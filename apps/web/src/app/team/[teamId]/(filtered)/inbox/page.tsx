import { listAnnouncements } from '@alumni/core/announcements';
import { listConversations } from '@alumni/core/inbox';

import { Seeded, type TeamProps, seedFirstPage } from '@/app/_server';
import { announcementsQuery } from '@/entities/announcements';
import { conversationsQuery } from '@/entities/inbox';
import { InboxPage } from '@/views/inbox';

export const metadata = { title: 'Inbox' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  const seeds = [
    seedFirstPage(conversationsQuery(teamId), listConversations, { teamId }),
    seedFirstPage(announcementsQuery(teamId), listAnnouncements, { teamId }),
  ];
  return (
    <Seeded seeds={seeds}>
      <InboxPage />
    </Seeded>
  );
};

export default Page;
