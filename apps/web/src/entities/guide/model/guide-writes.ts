'use client';

import { writeHook } from '@/shared/writes';

import { guideRoutes } from '../api/guide-routes';

export const useGuideDownload = writeHook(guideRoutes.download);
