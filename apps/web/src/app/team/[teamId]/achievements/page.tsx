import { getAchievements } from '@alumni/core/achievements';

import { Seeded, type TeamProps, seed } from '@/app/_server';
import { achievementsQuery } from '@/entities/achievements';
import { AchievementsPage } from '@/views/achievements';

export const metadata = { title: 'Achievements' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  return (
    <Seeded seeds={[seed(achievementsQuery(teamId), getAchievements, { teamId })]}>
      <AchievementsPage />
    </Seeded>
  );
};

export default Page;
