import type { ReactNode } from 'react';

import { getPulse, getWorkspace } from '@alumni/core/workspace';

import { type TeamProps, load } from '@/app/_server';
import { teamScripts } from '@/app/_server/team-scripts';
import { TeamShell } from '@/views/team-shell';

const TeamLayout = async ({ params, children }: TeamProps & { children: ReactNode }) => {
  const { teamId } = await params;
  const [pulse, workspace] = await Promise.all([
    load(getPulse, { teamId }),
    load(getWorkspace, { teamId }),
  ]);
  return (
    <TeamShell key={teamId} workspace={workspace} pulse={pulse} scripts={teamScripts()}>
      {children}
    </TeamShell>
  );
};

export default TeamLayout;
