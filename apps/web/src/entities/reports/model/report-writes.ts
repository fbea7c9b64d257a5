'use client';

import { teamWriteHook } from '@/entities/workspace';

import { reportRoutes } from '../api/report-routes';

export const useFileReport = teamWriteHook(reportRoutes.file, { showsError: true, adds: true });
export const useSettleReport = teamWriteHook(reportRoutes.settle, { showsError: true });
