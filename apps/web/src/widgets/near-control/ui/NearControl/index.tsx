'use client';

import { useState } from 'react';

import { useQuery } from '@tanstack/react-query';
import { Radar, X } from 'lucide-react';

import { DEFAULT_NEAR_MILES, type MemberFilter } from '@alumni/domain/members';
import { Button, IconButton, cn } from '@alumni/ui';

import { placesQuery } from '@/entities/places';
import { dynamic } from '@/shared/navigation';

const NearDialog = dynamic(async () => (await import('../NearDialog')).NearDialog, { ssr: false });

type Nearness = Pick<MemberFilter, 'near' | 'miles'>;

interface NearControlProps extends Nearness {
  onChange: (next: Nearness) => void;
  className?: string;
}

/** Sets, shows and clears the distance filter. */
export const NearControl = ({ near, miles, onChange, className }: NearControlProps) => {
  const [isOpen, setIsOpen] = useState(false);
  const isOn = near !== null;
  const centre = useQuery({ ...placesQuery({ id: near }), enabled: isOn }).data?.items[0];

  return (
    <div className={cn('flex max-w-full min-w-0', className)}>
      <Button
        variant={isOn ? 'solid' : 'outline'}
        aria-haspopup="dialog"
        className="min-w-0 shrink grow"
        onClick={() => setIsOpen(true)}
      >
        <Radar aria-hidden />
        {isOn ? `Within ${miles} miles${centre ? ` of ${centre.label}` : ''}` : 'Near…'}
      </Button>
      {isOn && (
        <IconButton
          label="Remove distance filter"
          size="md"
          className="h-auto"
          onClick={({ currentTarget }) => {
            // This button is about to go, and the focus would go with it.
            currentTarget.parentElement?.querySelector('button')?.focus();
            onChange({ near: null, miles: DEFAULT_NEAR_MILES });
          }}
        >
          <X />
        </IconButton>
      )}
      {isOpen && (
        <NearDialog
          centre={centre}
          miles={miles}
          onClose={() => setIsOpen(false)}
          onChoose={(placeId, chosenMiles) => {
            setIsOpen(false);
            onChange({ near: placeId, miles: chosenMiles });
          }}
        />
      )}
    </div>
  );
};
