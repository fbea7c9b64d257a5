'use client';

import { redirect } from 'next/navigation';

import { parseAsStringLiteral, useQueryStates } from 'nuqs';

import { LOG_TOPICS } from '@alumni/domain/activity-log';
import { can } from '@alumni/domain/permissions';
import { Tabs } from '@alumni/ui';

import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { paths } from '@/shared/routes';
import { TeamLog } from '@/widgets/activity-log';
import { RemovedPeople } from '@/widgets/departures';
import { ClassGraduation } from '@/widgets/graduation';
import { JoinRequests } from '@/widgets/join-requests';
import { OwnershipRequests } from '@/widgets/ownership';
import { TeamReports } from '@/widgets/reports';
import { RoleBoard } from '@/widgets/roles';

const TABS = [
  { value: 'activity', label: 'Activity' },
  { value: 'graduation', label: 'Graduation' },
  { value: 'removed', label: 'Removed' },
] as const;

const URL_STATE = {
  tab: parseAsStringLiteral(TABS.map(({ value }) => value)).withDefault('activity'),
  topic: parseAsStringLiteral(LOG_TOPICS),
};

export const TeamRolesPage = () => {
  const { team, me } = useWorkspace();
  const [{ tab, topic }, setUrlState] = useQueryStates(URL_STATE);
  // An admin who is demoted with the page open.
  if (!can(me, 'members.manage')) redirect(paths.team(team.id));

  return (
    <>
      <TeamPageTop title="Team Roles" />
      <div className="space-y-8">
        {can(me, 'roles.change') && <OwnershipRequests />}
        <JoinRequests />
        <TeamReports />
        <RoleBoard />
        <Tabs
          label="Team records"
          items={TABS}
          value={tab}
          onChange={(next) => void setUrlState({ tab: next })}
        >
          {tab === 'activity' && (
            <TeamLog topic={topic} onTopicChange={(next) => void setUrlState({ topic: next })} />
          )}
          {tab === 'graduation' && <ClassGraduation />}
          {tab === 'removed' && <RemovedPeople />}
        </Tabs>
      </div>
    </>
  );
};
