'use client';

import { teamWriteHook } from '@/entities/workspace';

import { inviteRoutes } from '../api/invite-routes';

export const useSetApproval = teamWriteHook(inviteRoutes.setApproval);
export const useRenewInvite = teamWriteHook(inviteRoutes.renew, { showsError: true });
