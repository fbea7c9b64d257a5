'use client';

import { type ReactNode, useEffect } from 'react';

import { useQuery } from '@tanstack/react-query';

import { hasErrorCode } from '@alumni/domain/errors';
import type { Pulse, Workspace } from '@alumni/domain/workspace';

import { paths } from '@/shared/routes';

import { pulseQuery, workspaceQuery } from '../../api/workspace-queries';
import { WorkspaceContext } from '../../model/workspace-context';

const POLL_MS = 10_000;

interface WorkspaceProviderProps {
  workspace: Workspace;
  pulse: Pulse;
  children: ReactNode;
}

/** Keeps a team's pages live from what the server rendered. The poll pauses in a hidden tab. */
export const WorkspaceProvider = ({ workspace, pulse, children }: WorkspaceProviderProps) => {
  const teamId = workspace.team.id;
  const { data } = useQuery({ ...workspaceQuery(teamId), initialData: workspace });
  const { error } = useQuery({
    ...pulseQuery(teamId),
    initialData: pulse,
    refetchInterval: POLL_MS,
  });

  // An ended session is the session cover's to deal with.
  const isOffTeam = hasErrorCode(error, 'not_found');
  useEffect(() => {
    // A full load, so that nothing of the team stays in this tab's memory.
    if (isOffTeam) location.replace(paths.turnedAway());
  }, [isOffTeam]);

  return <WorkspaceContext value={data}>{children}</WorkspaceContext>;
};
