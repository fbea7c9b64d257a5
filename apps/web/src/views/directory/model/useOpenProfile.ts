'use client';

import { useCallback, useEffect } from 'react';

import { parseAsString, useQueryStates } from 'nuqs';

import { useWorkspace } from '@/entities/workspace';

const parsers = { profile: parseAsString, viewProfile: parseAsString };

/** The profile that the address opens. `viewProfile=me` becomes the member's own id. */
export const useOpenProfile = () => {
  const myId = useWorkspace().me.id;
  const [{ profile, viewProfile }, setParameters] = useQueryStates(parsers);

  useEffect(() => {
    if (viewProfile === 'me') void setParameters({ profile: myId, viewProfile: null });
  }, [viewProfile, myId, setParameters]);

  const openProfile = useCallback(
    (member: { id: string } | null) => void setParameters({ profile: member?.id ?? null }),
    [setParameters],
  );
  return { profileId: profile, openProfile };
};
