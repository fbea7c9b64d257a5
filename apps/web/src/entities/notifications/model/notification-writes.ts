'use client';

import { writeHook } from '@/shared/writes';

import { notificationRoutes } from '../api/notification-routes';

export const useUnsubscribe = writeHook(notificationRoutes.unsubscribe);
