'use client';

import { writeHook } from '@/shared/writes';

import { feedbackRoutes } from '../api/feedback-routes';

export const useSendFeedback = writeHook(feedbackRoutes.send, { showsError: true });
