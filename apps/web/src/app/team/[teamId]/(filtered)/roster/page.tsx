import { createLoader } from 'nuqs/server';

import { getRosterCoverage, listRoster } from '@alumni/core/roster';

import { type SearchProps, Seeded, type TeamProps, seed, seedFirstPage } from '@/app/_server';
import { coverageQuery, rosterQuery, rosterTableParsers, toRosterFilter } from '@/entities/roster';
import { RosterTablePage } from '@/views/roster-table';

export const metadata = { title: 'Manage Roster' };

const Page = async ({ params, searchParams }: TeamProps & SearchProps) => {
  const { teamId } = await params;
  const asked = await createLoader(rosterTableParsers)(searchParams);
  const filter = { ...toRosterFilter(asked), sort: asked.sort };
  return (
    <Seeded
      seeds={[
        seed(coverageQuery(teamId), getRosterCoverage, { teamId }),
        seedFirstPage(rosterQuery(teamId, filter), listRoster, { teamId, ...filter }),
      ]}
    >
      <RosterTablePage />
    </Seeded>
  );
};

export default Page;
