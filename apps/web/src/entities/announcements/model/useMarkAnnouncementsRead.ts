'use client';

import { useEffect } from 'react';

import { usePulse, useQuietWrite, useWorkspace } from '@/entities/workspace';

import { announcementRoutes } from '../api/announcement-routes';

/** Takes the dot away once the newest announcement is on screen. */
export const useMarkAnnouncementsRead = (newestShownId: string | undefined): void => {
  const teamId = useWorkspace().team.id;
  const hasNew = usePulse()?.hasNewAnnouncements;
  const markRead = useQuietWrite((announcementId: string) =>
    announcementRoutes.markRead({ teamId, announcementId }),
  );
  useEffect(() => {
    if (hasNew && newestShownId) markRead(newestShownId);
  }, [markRead, hasNew, newestShownId]);
};
