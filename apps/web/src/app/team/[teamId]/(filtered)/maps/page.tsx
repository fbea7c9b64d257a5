import { createLoader } from 'nuqs/server';

import { getMapOrigins, getTeamMap } from '@alumni/core/map';
import { settings } from '@alumni/core/platform/settings';
import { getPulse } from '@alumni/core/workspace';

import { type SearchProps, Seeded, type TeamProps, load, seed } from '@/app/_server';
import { mapOriginsQuery, teamMapQuery } from '@/entities/map';
import { memberFilterParsers } from '@/entities/members';
import { TeamMapPage } from '@/views/map';

export const metadata = { title: 'Team Maps' };

const readFilter = createLoader(memberFilterParsers);

const Page = async ({ params, searchParams }: TeamProps & SearchProps) => {
  const { teamId } = await params;
  const filter = await readFilter(searchParams);
  const pulse = await load(getPulse, { teamId });
  return (
    <Seeded
      seeds={[
        seed(teamMapQuery(teamId, pulse, filter), getTeamMap, { ...filter, teamId }),
        seed(mapOriginsQuery(teamId, pulse), getMapOrigins, { teamId }),
      ]}
    >
      <TeamMapPage tileUrl={settings().mapTileUrl} />
    </Seeded>
  );
};

export default Page;
