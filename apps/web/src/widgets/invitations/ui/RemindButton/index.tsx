'use client';

import { useQuery } from '@tanstack/react-query';
import { BellRing, Check } from 'lucide-react';

import { countOf } from '@alumni/domain/text';
import { Button, type ButtonProps } from '@alumni/ui';

import { dueRemindersQuery, useRemind } from '@/entities/invitations';
import { useWorkspace } from '@/entities/workspace';

import { announceSent } from '../../model/announce-sent';

/** For admins. It takes no room until someone is due a reminder. */
export const RemindButton = (button: ButtonProps) => {
  const due = useQuery(dueRemindersQuery(useWorkspace().team.id)).data?.queued;
  const remind = useRemind({ onSuccess: (outcome) => announceSent(outcome, 'reminder') });
  // Once pressed it stays, and with it the focus.
  if (!due && remind.isIdle) return null;
  return (
    <Button
      variant="outline"
      {...button}
      pending={remind.isPending}
      aria-disabled={!due}
      onClick={() => due && remind.mutate()}
    >
      {due ? <BellRing aria-hidden /> : <Check aria-hidden />}
      {due ? `Remind ${countOf(due, 'Person', 'People')}` : 'Reminded'}
    </Button>
  );
};
