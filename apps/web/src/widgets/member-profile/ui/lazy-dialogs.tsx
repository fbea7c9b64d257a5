'use client';

import type { ComponentProps } from 'react';

import { useQuery } from '@tanstack/react-query';

import { memberProfileQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { LoadingBar, dynamic } from '@/shared/navigation';

const LazyDialog = dynamic(
  () => import('./MemberProfileDialog').then((module) => module.MemberProfileDialog),
  { ssr: false, loading: LoadingBar },
);

export const preloadProfileDialog = LazyDialog.preload;

export const MemberProfileDialog = (props: ComponentProps<typeof LazyDialog>) => {
  // Asked for here as well, so that the profile travels with the dialog's script and not after it.
  useQuery(memberProfileQuery(useWorkspace().team.id, props.memberId));
  return <LazyDialog {...props} />;
};
