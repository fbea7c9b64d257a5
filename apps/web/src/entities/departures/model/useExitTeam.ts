'use client';

import type { DELETE_WORD } from '@alumni/domain/departures';

import { useWorkspace } from '@/entities/workspace';
import { useWrite } from '@/shared/writes';

import { departureRoutes } from '../api/departure-routes';

/** A write after which the team is out of reach, so the browser goes elsewhere. */
export const useExitTeam = (way: 'leave' | 'delete') => {
  const teamId = useWorkspace().team.id;

  const send = (confirmation: typeof DELETE_WORD | undefined, key: string) =>
    way === 'delete' && confirmation
      ? departureRoutes.delete({ teamId, confirmation }, key)
      : departureRoutes.leave({ teamId, confirmation }, key);
  return useWrite(send, {
    showsError: true,
    onSuccess: () => {
      // A full load, so that nothing of the team stays in this tab's memory.
      location.replace('/teams');
    },
  });
};
