'use client';

import { teamWriteHook } from '@/entities/workspace';
import { writeHook } from '@/shared/writes';

import { notificationRoutes } from '../api/notification-routes';

export const useUnsubscribe = writeHook(notificationRoutes.unsubscribe);

export const useSetTeamMail = teamWriteHook(notificationRoutes.setTeamMail);
