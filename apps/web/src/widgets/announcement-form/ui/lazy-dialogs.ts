'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

export const AnnouncementFormDialog = dynamic(
  () => import('./AnnouncementFormDialog').then((module) => module.AnnouncementFormDialog),
  { ssr: false, loading: LoadingBar },
);

export const GroupDialog = dynamic(
  () => import('./GroupDialog').then((module) => module.GroupDialog),
  { ssr: false, loading: LoadingBar },
);
