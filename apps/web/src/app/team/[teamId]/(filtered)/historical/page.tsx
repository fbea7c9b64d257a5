import { redirect } from 'next/navigation';

import { createLoader } from 'nuqs/server';

import { listRoster } from '@alumni/core/roster';
import { getWorkspace } from '@alumni/core/workspace';

import { type SearchProps, Seeded, type TeamProps, load, seedFirstPage } from '@/app/_server';
import { rosterFilterParsers, rosterQuery, toRosterFilter } from '@/entities/roster';
import { paths } from '@/shared/routes';
import { RosterPage } from '@/views/roster';

export const metadata = { title: 'Historical Roster' };

const Page = async ({ params, searchParams }: TeamProps & SearchProps) => {
  const { teamId } = await params;
  const { team } = await load(getWorkspace, { teamId });
  if (!team.historicalView) redirect(paths.team(teamId));

  const { q, sort } = await createLoader(rosterFilterParsers)(searchParams);
  const filter = { ...toRosterFilter({ q }), sort };
  return (
    <Seeded seeds={[seedFirstPage(rosterQuery(teamId, filter), listRoster, { teamId, ...filter })]}>
      <RosterPage />
    </Seeded>
  );
};

export default Page;
