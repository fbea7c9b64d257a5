'use client';

import { writeHook } from '@/shared/writes';

import { moveRoutes } from '../api/move-routes';

export const useAnswerMove = writeHook(moveRoutes.answer, { showsError: true });
export const useStopOwnMove = writeHook(moveRoutes.stop);
