import { redirect } from 'next/navigation';

import { createLoader } from 'nuqs/server';

import { listClassmates, listRoster, listRosterClasses } from '@alumni/core/roster';
import { listRecordsToClaim } from '@alumni/core/roster-claims';
import { getWorkspace } from '@alumni/core/workspace';
import type { YearSpan } from '@alumni/domain/roster';

import { type SearchProps, Seeded, type TeamProps, load, seed, seedFirstPage } from '@/app/_server';
import {
  classRecordsFilter,
  classRecordsQuery,
  classmatesQuery,
  recordsToClaimQuery,
  rosterClassesQuery,
  spanOf,
  yearSpanParsers,
} from '@/entities/roster';
import { paths } from '@/shared/routes';
import { ClassesPage } from '@/views/classes';

export const metadata = { title: 'Classes' };

const seedLists = (teamId: string, span: YearSpan) => [
  seedFirstPage(classmatesQuery(teamId, span), listClassmates, { teamId, ...span }),
  ...(['missing', 'memoriam'] as const).map((show) =>
    seedFirstPage(classRecordsQuery(teamId, span, show), listRoster, {
      teamId,
      ...classRecordsFilter(span, show),
    }),
  ),
];

const Page = async ({ params, searchParams }: TeamProps & SearchProps) => {
  const { teamId } = await params;
  const { team, me } = await load(getWorkspace, { teamId });
  if (!team.historicalView) redirect(paths.team(teamId));

  const span = spanOf(await createLoader(yearSpanParsers)(searchParams), me.classYear);
  return (
    <Seeded
      seeds={[
        seed(rosterClassesQuery(teamId), listRosterClasses, { teamId }),
        seed(recordsToClaimQuery(teamId), listRecordsToClaim, { teamId }),
        ...(span ? seedLists(teamId, span) : []),
      ]}
    >
      <ClassesPage />
    </Seeded>
  );
};

export default Page;
