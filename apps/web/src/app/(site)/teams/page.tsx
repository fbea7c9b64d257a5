import { listSentJoinRequests } from '@alumni/core/joining';
import { listMyTeams } from '@alumni/core/teams';

import { Seeded, requireAccount, seed } from '@/app/_server';
import { sentJoinRequestsQuery } from '@/entities/joining';
import { myTeamsQuery } from '@/entities/teams';
import { MyTeamsPage } from '@/views/my-teams';

export const metadata = { title: 'My Teams' };

const Page = async () => {
  await requireAccount('/teams');
  return (
    <Seeded
      seeds={[seed(myTeamsQuery, listMyTeams), seed(sentJoinRequestsQuery, listSentJoinRequests)]}
    >
      <MyTeamsPage />
    </Seeded>
  );
};

export default Page;
