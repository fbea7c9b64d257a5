'use client';

import { type ReactNode, type RefObject, useRef } from 'react';

import * as Radix from '@radix-ui/react-dialog';
import { X } from 'lucide-react';

import { DialogActions } from '../DialogActions';
import { IconButton } from '../IconButton';
import { cn } from '../lib/cn';
import { useOverlay } from '../lib/overlay-context';
import { CENTRED_SCRIM, DIALOG_PANEL } from '../lib/overlay-recipes';
import { DIALOG_TITLE, PLAIN_TITLE } from '../lib/title-recipes';
import { useReturnFocus } from '../lib/useReturnFocus';

interface PanelProps {
  title: string;
  /** Set it when the title holds text a user typed: the pixel font has few letters. */
  plainTitle?: boolean;
  description?: ReactNode;
  /** Buttons that stay in view while the body scrolls. */
  footer?: ReactNode;
  size?: 'md' | 'lg';
  children?: ReactNode;
  className?: string;
  bodyClassName?: string;
}

interface DialogProps extends PanelProps {
  open: boolean;
  onOpenChange: (open: boolean) => void;
}

const Panel = ({
  title,
  plainTitle,
  description,
  footer,
  size,
  children,
  className,
  bodyClassName,
  panel,
}: PanelProps & { panel: RefObject<HTMLDivElement | null> }) => {
  const returnFocus = useReturnFocus();

  // A stray tap must not throw away a half-written form, and dismissing a toast is not leaving.
  const guardDismissal = (event: Event) => {
    const onToast = event.target instanceof Element && event.target.closest('[data-sonner-toast]');
    if (onToast || panel.current?.querySelector('form')) event.preventDefault();
  };

  return (
    <Radix.Content
      ref={panel}
      className={cn(DIALOG_PANEL, size === 'lg' && 'max-w-3xl', className)}
      onCloseAutoFocus={returnFocus}
      onInteractOutside={guardDismissal}
      // React carries events out of portals, so this would also submit a form behind the dialog.
      onSubmit={(event) => event.stopPropagation()}
      {...(!description && { 'aria-describedby': undefined })}
    >
      <div className="sticky top-0 z-10 flex shrink-0 items-center justify-between gap-4 border-b-2 bg-page py-3 pr-3 pl-5 sm:pl-6 short:static">
        <Radix.Title className={plainTitle ? PLAIN_TITLE : DIALOG_TITLE}>{title}</Radix.Title>
        <Radix.Close asChild>
          <IconButton label="Close">
            <X />
          </IconButton>
        </Radix.Close>
      </div>
      <div className={cn('flex-1 p-5 sm:p-6', bodyClassName)}>
        {description && (
          <Radix.Description className="wrap-anywhere text-subtle not-last:mb-5">
            {description}
          </Radix.Description>
        )}
        {children}
      </div>
      {footer && (
        <DialogActions className="sticky bottom-0 z-10 shrink-0 border-t border-ink/15 bg-page px-5 py-3 sm:px-6 short:py-1.5">
          {footer}
        </DialogActions>
      )}
    </Radix.Content>
  );
};

/** The close button takes the focus, unless a control inside has `autoFocus`. */
export const Dialog = ({ open, onOpenChange, ...content }: DialogProps) => {
  const panel = useRef<HTMLDivElement>(null);
  // Closing a form while it saves would look like cancelling it, and would hide its error.
  const closeUnlessSaving = (isOpen: boolean) => {
    if (!panel.current?.querySelector('[type=submit][aria-busy]')) onOpenChange(isOpen);
  };
  useOverlay(open, () => closeUnlessSaving(false));
  return (
    <Radix.Root open={open} onOpenChange={closeUnlessSaving}>
      <Radix.Portal>
        <Radix.Overlay className={CENTRED_SCRIM}>
          <Panel {...content} panel={panel} />
        </Radix.Overlay>
      </Radix.Portal>
    </Radix.Root>
  );
};
