'use client';

import { teamWriteHook } from '@/entities/workspace';

import { graduationRoutes } from '../api/graduation-routes';

export const useGraduateClass = teamWriteHook(graduationRoutes.graduate);
