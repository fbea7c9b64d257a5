import { getFeaturedEvent } from '@alumni/core/events';
import { getTeam } from '@alumni/core/teams';

import { Seeded, type TeamProps, seed } from '@/app/_server';
import { featuredEventQuery } from '@/entities/events';
import { teamQuery } from '@/entities/teams';
import { TeamHomePage } from '@/views/team-home';

export const metadata = { title: 'Home' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  return (
    <Seeded
      seeds={[
        seed(teamQuery(teamId), getTeam, { teamId }),
        seed(featuredEventQuery(teamId), getFeaturedEvent, { teamId }),
      ]}
    >
      <TeamHomePage />
    </Seeded>
  );
};

export default Page;
