'use client';

import { useState } from 'react';

import type { TeamEvent } from '@alumni/domain/events';

import { EventEditorDialog } from '../ui/lazy-dialogs';

/** The form follows its event while that is `listed`, and stays open if it is deleted, unpinned or over. */
export const useEventEditor = (listed: TeamEvent[]) => {
  const [opened, setOpened] = useState<TeamEvent | null>(null);
  const latest = listed.find(({ id }) => id === opened?.id);
  if (latest && latest !== opened) setOpened(latest);
  const close = () => setOpened(null);
  return {
    edit: setOpened,
    editor: opened && <EventEditorDialog event={opened} onSaved={close} onClose={close} />,
  };
};
