'use client';

import { type ReactNode, useState } from 'react';

import { SlidersHorizontal } from 'lucide-react';

import { Button } from '@alumni/ui';

import { LoadingBar, dynamic } from '@/shared/navigation';

const Dialog = dynamic(async () => (await import('./dialog')).Dialog, {
  ssr: false,
  loading: LoadingBar,
});

interface FilterSheetProps {
  activeCount: number;
  /** Closes the sheet, and says what is waiting behind it. */
  doneLabel: string;
  children: ReactNode;
}

/** On a narrow screen, one button that holds a page's controls, so that its content comes first. */
export const FilterSheet = ({ activeCount, doneLabel, children }: FilterSheetProps) => {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button
        variant={activeCount > 0 ? 'solid' : 'outline'}
        aria-haspopup="dialog"
        aria-label={activeCount > 0 ? `Filters, ${activeCount} on` : 'Filters'}
        className="border-2 px-2.5 wide:hidden"
        onClick={() => setOpen(true)}
      >
        <SlidersHorizontal aria-hidden /> {activeCount > 0 ? activeCount : 'Filters'}
      </Button>
      {isOpen && (
        <Dialog
          open
          onOpenChange={setOpen}
          title="Filters"
          className="self-end sm:self-center"
          bodyClassName="grid grid-cols-1 gap-4"
          footer={
            <Button className="grow capitalize" onClick={() => setOpen(false)}>
              {doneLabel}
            </Button>
          }
        >
          {children}
        </Dialog>
      )}
    </>
  );
};
