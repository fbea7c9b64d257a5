'use client';

import { useRef, useState } from 'react';

import { DELETE_WORD, TYPE_DELETE_MESSAGE } from '@alumni/domain/departures';
import { hasErrorCode } from '@alumni/domain/errors';
import { ConfirmDialog, Field, Input } from '@alumni/ui';

import { useExitTeam } from '@/entities/departures';
import { useWorkspace } from '@/entities/workspace';

interface DeleteTeamDialogProps {
  /** `leave` is for the last member, and is refused if someone has joined meanwhile. */
  way: 'delete' | 'leave';
  onClose: () => void;
}

const explain = (error: Error) =>
  hasErrorCode(error, 'conflict', 'forbidden', 'signed_out')
    ? error.message
    : 'Error deleting team. Please try again.';

export const DeleteTeamDialog = ({ way, onClose }: DeleteTeamDialogProps) => {
  const { team } = useWorkspace();
  const exit = useExitTeam(way);
  const input = useRef<HTMLInputElement>(null);
  const [typed, setTyped] = useState('');
  const [isMistyped, setMistyped] = useState(false);

  const confirm = () => {
    // A phone's keyboard adds a space after a suggested word.
    const isExact = typed.trim() === DELETE_WORD;
    setMistyped(!isExact);
    if (isExact) exit.mutate(DELETE_WORD);
    else input.current?.focus();
  };

  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      tone="danger"
      title={way === 'leave' ? 'Leave Team' : 'Delete Team'}
      description={
        <>
          {way === 'leave' ? 'You are the only member, so leaving deletes ' : 'This deletes '}
          <strong>{team.title}</strong> with every profile, photo, message, event, job post and
          roster record in it. This cannot be undone.
        </>
      }
      confirmLabel={way === 'leave' ? 'Leave and Delete Team' : 'Delete Team'}
      onConfirm={confirm}
      pending={exit.isPending || exit.isSuccess}
      error={exit.error && explain(exit.error)}
    >
      <Field
        label={`Type ${DELETE_WORD} to confirm`}
        error={isMistyped ? TYPE_DELETE_MESSAGE : undefined}
      >
        <Input
          ref={input}
          value={typed}
          autoComplete="off"
          autoCapitalize="characters"
          spellCheck={false}
          onChange={(event) => setTyped(event.target.value)}
        />
      </Field>
    </ConfirmDialog>
  );
};
