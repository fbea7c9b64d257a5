'use client';

import { teamWriteHook } from '@/entities/workspace';

import { inboxRoutes } from '../api/inbox-routes';

export const useHideConversation = teamWriteHook(inboxRoutes.hide, { showsError: true });
