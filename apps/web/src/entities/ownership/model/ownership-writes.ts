'use client';

import { teamWriteHook } from '@/entities/workspace';

import { ownershipRoutes } from '../api/ownership-routes';

export const useRequestOwnership = teamWriteHook(ownershipRoutes.request, { showsError: true });
export const useWithdrawClaim = teamWriteHook(ownershipRoutes.withdraw);
export const useAnswerClaim = teamWriteHook(ownershipRoutes.answer, { showsError: true });
export const useGiveOwnership = teamWriteHook(ownershipRoutes.give);
