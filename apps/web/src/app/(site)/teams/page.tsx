import { listMyInvitations } from '@alumni/core/invitations';
import { listSentJoinRequests } from '@alumni/core/joining';
import { listNotices } from '@alumni/core/notices';
import { listMyTeams } from '@alumni/core/teams';

import { type SearchProps, Seeded, load, requireAccount, seed } from '@/app/_server';
import { sentJoinRequestsQuery } from '@/entities/joining';
import { noticesQuery } from '@/entities/notices';
import { myTeamsQuery } from '@/entities/teams';
import { MyTeamsPage } from '@/views/my-teams';

export const metadata = { title: 'My Teams' };

const Page = async ({ searchParams }: SearchProps) => {
  await requireAccount('/teams');
  return (
    <Seeded
      seeds={[
        seed(myTeamsQuery, listMyTeams),
        seed(sentJoinRequestsQuery, listSentJoinRequests),
        seed(noticesQuery, listNotices),
      ]}
    >
      <MyTeamsPage
        wasTurnedAway={(await searchParams).from === 'team'}
        invitations={await load(listMyInvitations)}
      />
    </Seeded>
  );
};

export default Page;
