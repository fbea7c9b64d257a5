'use client';

import dynamic from 'next/dynamic';

import { LoadingBar } from '@/shared/navigation';

export const RequestOwnershipDialog = dynamic(
  () => import('./RequestOwnershipDialog').then((module) => module.RequestOwnershipDialog),
  { ssr: false, loading: LoadingBar },
);
