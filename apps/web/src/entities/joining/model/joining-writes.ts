'use client';

import { teamWriteHook } from '@/entities/workspace';
import { writeHook } from '@/shared/writes';

import { joiningRoutes } from '../api/joining-routes';

export const useCheckInvite = writeHook(joiningRoutes.checkInvite, { showsError: true });
export const useJoinTeam = writeHook(joiningRoutes.join, { showsError: true });
export const useDecideJoinRequest = teamWriteHook(joiningRoutes.decide);
export const useWithdrawJoinRequest = writeHook(joiningRoutes.withdraw);
