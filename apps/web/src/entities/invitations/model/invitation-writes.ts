'use client';

import { teamWriteHook } from '@/entities/workspace';

import { invitationRoutes } from '../api/invitation-routes';

export const useSendInvitations = teamWriteHook(invitationRoutes.send, { showsError: true });
export const useSendTestInvitation = teamWriteHook(invitationRoutes.test);
export const useRemind = teamWriteHook(invitationRoutes.remind);
export const useNudge = teamWriteHook(invitationRoutes.nudge);
export const useSuggestAddress = teamWriteHook(invitationRoutes.suggest, { showsError: true });
export const useDecideSuggestion = teamWriteHook(invitationRoutes.decide);
