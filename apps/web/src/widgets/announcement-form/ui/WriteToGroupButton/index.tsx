'use client';

import { type ComponentProps, useState } from 'react';

import { Megaphone } from 'lucide-react';

import { Button } from '@alumni/ui';

import type { Group } from '../../model/group';
import { GroupDialog } from '../lazy-dialogs';

interface WriteToGroupButtonProps extends Pick<ComponentProps<typeof Button>, 'size' | 'disabled'> {
  group: Group;
}

export const WriteToGroupButton = ({ group, ...props }: WriteToGroupButtonProps) => {
  // The group as it was at the press, whatever the page behind the dialog does next.
  const [chosen, setChosen] = useState<Group | null>(null);
  return (
    <>
      <Button variant="outline" {...props} onClick={() => setChosen(group)}>
        <Megaphone aria-hidden /> Write to {'event' in group ? 'Attendees' : 'These People'}
      </Button>
      {chosen && <GroupDialog group={chosen} onClose={() => setChosen(null)} />}
    </>
  );
};
