'use client';

import { useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';

import type { TeamEvent } from '@alumni/domain/events';

import { eventsQuery } from '@/entities/events';
import { useWorkspace } from '@/entities/workspace';

import { EventEditorDialog } from '../ui/lazy-dialogs';

/** The form follows its event whether or not that is still listed, and stays open if it is deleted. */
export const useEventEditor = () => {
  const [opened, setOpened] = useState<TeamEvent | null>(null);
  const { data } = useInfiniteQuery({
    ...eventsQuery(useWorkspace().team.id, { when: 'upcoming', event: opened?.id ?? '' }),
    enabled: opened !== null,
  });
  const latest = data?.pages[0]?.items[0];
  if (opened && latest && latest.sequence > opened.sequence) setOpened(latest);
  const close = () => setOpened(null);
  return {
    edit: setOpened,
    editor: opened && <EventEditorDialog event={opened} onSaved={close} onClose={close} />,
  };
};
