'use client';

import { teamWriteHook } from '@/entities/workspace';

import { memberRoutes } from '../api/member-routes';

export const useMembersExport = teamWriteHook(memberRoutes.export);
