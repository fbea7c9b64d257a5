'use client';

import { teamWriteHook } from '@/entities/workspace';

import { rosterRoutes } from '../api/roster-routes';

const DOWNLOAD = { failure: () => 'Error downloading CSV. Please try again.' };

export const useAddRecord = teamWriteHook(rosterRoutes.add, { showsError: true, adds: true });
export const useMarkJoined = teamWriteHook(rosterRoutes.markJoined, { showsError: true });
export const useDeleteRecords = teamWriteHook(rosterRoutes.remove, { showsError: true });
export const useRosterExport = teamWriteHook(rosterRoutes.export, DOWNLOAD);
