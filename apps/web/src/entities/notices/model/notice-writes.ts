'use client';

import { writeHook } from '@/shared/writes';

import { noticeRoutes } from '../api/notice-routes';

export const useDismissNotice = writeHook(noticeRoutes.dismiss);
