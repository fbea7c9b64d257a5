'use client';

import { writeHook } from '@/shared/writes';

import { accountExportRoutes } from '../api/account-export-routes';

export const useAccountExport = writeHook(accountExportRoutes.download);
