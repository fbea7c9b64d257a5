'use client';

import { useState } from 'react';

import { Trash2 } from 'lucide-react';

import { can } from '@alumni/domain/permissions';
import { Button } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';

import { DeleteTeamDialog } from '../lazy-dialogs';

/** Shows nothing to anyone but the owner. */
export const DeleteTeamButton = () => {
  const { me } = useWorkspace();
  const [isOpen, setOpen] = useState(false);
  if (!can(me, 'team.delete')) return null;

  return (
    <>
      <Button variant="danger" onClick={() => setOpen(true)}>
        <Trash2 aria-hidden /> Delete Team
      </Button>
      {isOpen && <DeleteTeamDialog way="delete" onClose={() => setOpen(false)} />}
    </>
  );
};
