'use client';

import { Toaster as Sonner } from 'sonner';

const CLASS_NAMES = {
  // An open dialog turns off pointer events on the rest of the page.
  toast:
    'frame pointer-events-auto flex w-full items-center gap-3 px-4 py-3 font-sans text-sm text-ink shadow-hard focus-visible:outline-2! data-[expanded=false]:data-[front=false]:*:opacity-0',
  content: 'min-w-0 flex-1 wrap-anywhere',
  title: 'font-medium',
  description: 'text-subtle',
  icon: 'relative size-5 shrink-0',
  success: '*:data-icon:text-joined',
  error: '*:data-icon:text-danger',
  actionButton: 'min-h-8 shrink-0 bg-ink px-3 font-medium text-page pointer-coarse:min-h-11',
  closeButton:
    'order-last -mr-2 grid size-8 shrink-0 place-items-center bg-transparent! text-ink! hover:bg-hover! pointer-coarse:size-11',
};

/** Clear of the dock, and of the buttons at the foot of a dialog, a long form or a selection. */
const ABOVE_BUTTONS = { bottom: 'calc(var(--spacing-dock) + 6rem)' };

export const Toaster = () => (
  <Sonner
    offset={ABOVE_BUTTONS}
    mobileOffset={ABOVE_BUTTONS}
    closeButton
    duration={6000}
    toastOptions={{ unstyled: true, classNames: CLASS_NAMES }}
  />
);
