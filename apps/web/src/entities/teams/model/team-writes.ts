'use client';

import { teamWriteHook } from '@/entities/workspace';
import { writeHook } from '@/shared/writes';

import { teamRoutes } from '../api/team-routes';

export const useCreateTeam = writeHook(teamRoutes.create, { showsError: true, adds: true });
export const useEditTeam = teamWriteHook(teamRoutes.edit, { showsError: true });
