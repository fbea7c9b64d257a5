'use client';

import { writeHook } from '@/shared/writes';

import { earlyAccessRoutes } from '../api/early-access-routes';

export const useVerifyCode = writeHook(earlyAccessRoutes.verify, { showsError: true });
export const useJoinWaitlist = writeHook(earlyAccessRoutes.joinWaitlist, { showsError: true });
