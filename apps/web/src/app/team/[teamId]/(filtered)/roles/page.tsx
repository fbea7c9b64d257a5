import { listLog } from '@alumni/core/activity-log';
import { listJoinRequests } from '@alumni/core/joining';
import { listClaims } from '@alumni/core/ownership';
import { listRoles } from '@alumni/core/roles';
import { getWorkspace } from '@alumni/core/workspace';
import { can } from '@alumni/domain/permissions';

import { Seeded, type TeamProps, load, seed, seedFirstPage } from '@/app/_server';
import { logQuery } from '@/entities/activity-log';
import { joinRequestsQuery } from '@/entities/joining';
import { claimsQuery } from '@/entities/ownership';
import { rolesQuery } from '@/entities/roles';
import { TeamRolesPage } from '@/views/roles';

export const metadata = { title: 'Team Roles' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  const { me } = await load(getWorkspace, { teamId });
  return (
    <Seeded
      seeds={[
        seed(rolesQuery(teamId), listRoles, { teamId }),
        seedFirstPage(joinRequestsQuery(teamId), listJoinRequests, { teamId }),
        seedFirstPage(logQuery(teamId, null), listLog, { teamId }),
        ...(can(me, 'roles.change') ? [seed(claimsQuery(teamId), listClaims, { teamId })] : []),
      ]}
    >
      <TeamRolesPage />
    </Seeded>
  );
};

export default Page;
