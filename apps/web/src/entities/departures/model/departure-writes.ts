'use client';

import { teamWriteHook } from '@/entities/workspace';

import { departureRoutes } from '../api/departure-routes';

export const useRemoveMember = teamWriteHook(departureRoutes.remove, { showsError: true });
export const useLetBackIn = teamWriteHook(departureRoutes.letBackIn);
