'use client';

import type { ComponentProps } from 'react';

import { Trash2 } from 'lucide-react';

import { IconButton } from '@alumni/ui';

import { ConfirmedAction, type ConfirmedActionProps } from '../ConfirmedAction';

interface DeleteButtonProps<Input> extends Omit<
  ConfirmedActionProps<Input>,
  'children' | 'confirmLabel'
> {
  /** The button's name. */
  label: string;
  variant?: ComponentProps<typeof IconButton>['variant'];
}

/** A trash can that asks first. */
export const DeleteButton = <Input,>({
  label,
  variant,
  ...confirmation
}: DeleteButtonProps<Input>) => (
  <ConfirmedAction {...confirmation} confirmLabel="Delete">
    {(ask) => (
      <IconButton label={label} variant={variant} onClick={ask}>
        <Trash2 />
      </IconButton>
    )}
  </ConfirmedAction>
);
