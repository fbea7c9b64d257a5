'use client';

import type { ReactNode, SyntheticEvent } from 'react';

import * as Radix from '@radix-ui/react-alert-dialog';

import { Button } from '../Button';
import { DialogActions } from '../DialogActions';
import { Notice } from '../Notice';
import { cn } from '../lib/cn';
import { useOverlay } from '../lib/overlay-context';
import { CENTRED_SCRIM, DIALOG_PANEL } from '../lib/overlay-recipes';
import { DIALOG_TITLE } from '../lib/title-recipes';
import { useReturnFocus } from '../lib/useReturnFocus';

interface PanelProps {
  /** In the pixel font, so put names in the description. */
  title: string;
  description: ReactNode;
  confirmLabel: string;
  /** The dialog stays open afterwards: close it once the action has worked. */
  onConfirm: () => unknown;
  tone?: 'default' | 'danger';
  pending?: boolean;
  confirmDisabled?: boolean;
  error?: string | null;
  /** Extra controls, such as a typed confirmation. Enter in an input confirms. */
  children?: ReactNode;
}

interface ConfirmDialogProps extends PanelProps {
  open: boolean;
  onOpenChange: (open: boolean) => void;
}

const Panel = ({
  title,
  description,
  confirmLabel,
  onConfirm,
  tone,
  pending,
  confirmDisabled,
  error,
  children,
}: PanelProps) => {
  const returnFocus = useReturnFocus();

  const confirm = (event: SyntheticEvent) => {
    event.preventDefault();
    // React carries events out of portals, so this would also submit a form behind the dialog.
    event.stopPropagation();
    onConfirm();
  };

  return (
    <Radix.Content className={DIALOG_PANEL} onCloseAutoFocus={returnFocus}>
      <Radix.Title className={cn(DIALOG_TITLE, 'border-b-2 px-5 py-4 sm:px-6')}>
        {title}
      </Radix.Title>
      <form noValidate className="space-y-4 p-5 sm:p-6" onSubmit={confirm}>
        <Radix.Description asChild>
          <div className="wrap-anywhere">{description}</div>
        </Radix.Description>
        {children}
        {error && <Notice tone="danger">{error}</Notice>}
        <DialogActions>
          <Radix.Cancel asChild>
            <Button variant="outline" disabled={pending}>
              Cancel
            </Button>
          </Radix.Cancel>
          <Button
            type="submit"
            variant={tone === 'danger' ? 'danger' : 'solid'}
            pending={pending}
            disabled={confirmDisabled}
          >
            {confirmLabel}
          </Button>
        </DialogActions>
      </form>
    </Radix.Content>
  );
};

export const ConfirmDialog = ({ open, onOpenChange, ...panel }: ConfirmDialogProps) => {
  // Closing mid-action would look like cancelling it, and would hide its error.
  const closeUnlessPending = panel.pending ? undefined : onOpenChange;
  useOverlay(open, () => closeUnlessPending?.(false));
  return (
    <Radix.Root open={open} onOpenChange={closeUnlessPending}>
      <Radix.Portal>
        <Radix.Overlay className={CENTRED_SCRIM}>
          <Panel {...panel} />
        </Radix.Overlay>
      </Radix.Portal>
    </Radix.Root>
  );
};
