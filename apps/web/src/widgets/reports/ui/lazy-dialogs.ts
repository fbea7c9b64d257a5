'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

export const ReportDialog = dynamic(
  () => import('./ReportDialog').then((module) => module.ReportDialog),
  { ssr: false, loading: LoadingBar },
);
