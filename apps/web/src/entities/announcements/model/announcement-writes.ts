'use client';

import { teamWriteHook } from '@/entities/workspace';

import { announcementRoutes } from '../api/announcement-routes';

export const usePostAnnouncement = teamWriteHook(announcementRoutes.post, {
  showsError: true,
  adds: true,
});
export const useDeleteAnnouncement = teamWriteHook(announcementRoutes.remove, { showsError: true });

export const useWriteToGroup = teamWriteHook(announcementRoutes.writeToGroup, {
  showsError: true,
  adds: true,
});
