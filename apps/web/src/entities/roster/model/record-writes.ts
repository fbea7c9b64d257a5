'use client';

import { teamWriteHook } from '@/entities/workspace';

import { recordRoutes } from '../api/record-routes';

export const useEditRecord = teamWriteHook(recordRoutes.edit, { showsError: true });
export const useLinkRecord = teamWriteHook(recordRoutes.link, { showsError: true });
export const useUndoMatch = teamWriteHook(recordRoutes.unlink, { showsError: true });
export const useMergeRecords = teamWriteHook(recordRoutes.merge, { showsError: true });
export const useDuplicateCheck = teamWriteHook(recordRoutes.duplicates, { showsError: true });
export const useClaimRecord = teamWriteHook(recordRoutes.claim);
export const useDeclineRecords = teamWriteHook(recordRoutes.decline);
