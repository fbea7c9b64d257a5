import { listTopPicks } from '@alumni/core/top-picks';

import { Seeded, type TeamProps, seedFirstPage } from '@/app/_server';
import { topPicksQuery } from '@/entities/top-picks';
import { TopPicksPage } from '@/views/top-picks';

export const metadata = { title: 'Top Picks' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  return (
    <Seeded seeds={[seedFirstPage(topPicksQuery(teamId), listTopPicks, { teamId })]}>
      <TopPicksPage />
    </Seeded>
  );
};

export default Page;
