'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

export const RequestOwnershipDialog = dynamic(
  () => import('./RequestOwnershipDialog').then((module) => module.RequestOwnershipDialog),
  { ssr: false, loading: LoadingBar },
);
