'use client';

import { teamWriteHook } from '@/entities/workspace';

import { specialFeatureRoutes } from '../api/special-feature-routes';

export const useUnlockSpecialFeatures = teamWriteHook(specialFeatureRoutes.unlock, {
  showsError: true,
});
export const useSetSpecialFeatures = teamWriteHook(specialFeatureRoutes.set);
