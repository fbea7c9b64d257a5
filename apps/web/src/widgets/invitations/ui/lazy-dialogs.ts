'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

export const InvitePeopleDialog = dynamic(
  () => import('./InvitePeopleDialog').then((module) => module.InvitePeopleDialog),
  { ssr: false, loading: LoadingBar },
);

export const SupplyAddressDialog = dynamic(
  () => import('./SupplyAddressDialog').then((module) => module.SupplyAddressDialog),
  { ssr: false, loading: LoadingBar },
);
