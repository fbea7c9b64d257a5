'use client';

import { teamWriteHook } from '@/entities/workspace';

import { profileRoutes } from '../api/profile-routes';

export const useEditProfile = teamWriteHook(profileRoutes.edit, { showsError: true });
