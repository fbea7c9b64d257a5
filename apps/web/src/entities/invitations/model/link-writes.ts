'use client';

import { writeHook } from '@/shared/writes';

import { invitationRoutes, linkRoutes } from '../api/invitation-routes';

export const useOpenMyInvitation = writeHook(invitationRoutes.openMine);
export const useAcceptInvitation = writeHook(linkRoutes.accept, { showsError: true });
export const useRenewInvitation = writeHook(linkRoutes.renew, { showsError: true });
export const useDisownClaim = writeHook(linkRoutes.disown, { showsError: true });
export const useOptOut = writeHook(linkRoutes.optOut, { showsError: true });
