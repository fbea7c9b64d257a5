'use client';

import type { ComponentProps } from 'react';

import { usePrefetchQuery } from '@tanstack/react-query';

import { memberProfileQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { useIsHydrated } from '@/shared/hooks';
import { LoadingBar, dynamic } from '@/shared/navigation';

const LazyDialog = dynamic(
  () => import('./MemberProfileDialog').then((module) => module.MemberProfileDialog),
  { ssr: false, loading: LoadingBar },
);

export const preloadProfileDialog = LazyDialog.preload;

/** The profile travels while the dialog is fetched and drawn, and not afterwards. */
const ProfileRequest = ({ memberId }: { memberId: string }) => {
  usePrefetchQuery(memberProfileQuery(useWorkspace().team.id, memberId));
  return null;
};

export const MemberProfileDialog = (props: ComponentProps<typeof LazyDialog>) => (
  <>
    {useIsHydrated() && <ProfileRequest memberId={props.memberId} />}
    <LazyDialog {...props} />
  </>
);
