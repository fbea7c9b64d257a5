import { getTeamToEdit } from '@alumni/core/teams';

import { Seeded, type TeamProps, seed } from '@/app/_server';
import { teamQuery } from '@/entities/teams';
import { EditTeamPage } from '@/views/edit-team';

export const metadata = { title: 'Edit Team Profile' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  return (
    <Seeded seeds={[seed(teamQuery(teamId), getTeamToEdit, { teamId })]}>
      <EditTeamPage />
    </Seeded>
  );
};

export default Page;
