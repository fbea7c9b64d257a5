'use client';

import { LoadingBar, dynamic } from '@/shared/navigation';

// The shell and the directory import these, and fetch their code only when one is shown.

export const RemoveMemberDialog = dynamic(
  () => import('./RemoveMemberDialog').then((module) => module.RemoveMemberDialog),
  { ssr: false, loading: LoadingBar },
);

export const DeleteTeamDialog = dynamic(
  () => import('./DeleteTeamDialog').then((module) => module.DeleteTeamDialog),
  { ssr: false, loading: LoadingBar },
);

export const LeaveTeamDialog = dynamic(
  () => import('./LeaveTeamDialog').then((module) => module.LeaveTeamDialog),
  { ssr: false, loading: LoadingBar },
);
