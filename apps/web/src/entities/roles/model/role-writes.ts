'use client';

import { teamWriteHook } from '@/entities/workspace';

import { roleRoutes } from '../api/role-routes';

export const useChangeRole = teamWriteHook(roleRoutes.change);
