'use client';

import { teamWriteHook } from '@/entities/workspace';

import { jobRoutes } from '../api/job-routes';

export const usePostJob = teamWriteHook(jobRoutes.post, { showsError: true, adds: true });
export const useEditJob = teamWriteHook(jobRoutes.edit, { showsError: true });
export const useDeleteJob = teamWriteHook(jobRoutes.remove, { showsError: true });
