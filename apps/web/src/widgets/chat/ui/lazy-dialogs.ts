'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

export const ChatDialog = dynamic(
  () => import('./ChatDialog').then((module) => module.ChatDialog),
  {
    ssr: false,
    loading: LoadingBar,
  },
);
