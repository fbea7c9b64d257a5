import { getFeaturedEvent } from '@alumni/core/events';
import { getNews } from '@alumni/core/news';
import { getRosterCoverage, getTeamChecklist } from '@alumni/core/roster';
import { listRecordsToClaim } from '@alumni/core/roster-claims';
import { getTeam } from '@alumni/core/teams';
import { getWorkspace } from '@alumni/core/workspace';
import { can } from '@alumni/domain/permissions';

import { Seeded, type TeamProps, load, seed } from '@/app/_server';
import { featuredEventQuery } from '@/entities/events';
import { newsQuery } from '@/entities/news';
import { checklistQuery, coverageQuery, recordsToClaimQuery } from '@/entities/roster';
import { teamQuery } from '@/entities/teams';
import { TeamHomePage } from '@/views/team-home';

export const metadata = { title: 'Home' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  const { team, me } = await load(getWorkspace, { teamId });
  return (
    <Seeded
      seeds={[
        seed(teamQuery(teamId), getTeam, { teamId }),
        seed(featuredEventQuery(teamId), getFeaturedEvent, { teamId }),
        seed(newsQuery(teamId), getNews, { teamId }),
        ...(team.historicalView
          ? [seed(recordsToClaimQuery(teamId), listRecordsToClaim, { teamId })]
          : []),
        ...(can(me, 'roster.manage')
          ? [
              seed(checklistQuery(teamId), getTeamChecklist, { teamId }),
              seed(coverageQuery(teamId), getRosterCoverage, { teamId }),
            ]
          : []),
      ]}
    >
      <TeamHomePage />
    </Seeded>
  );
};

export default Page;
