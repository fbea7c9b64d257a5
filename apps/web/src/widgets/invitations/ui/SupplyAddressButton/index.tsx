'use client';

import { useState } from 'react';

import { AtSign } from 'lucide-react';

import { Button } from '@alumni/ui';

import { SupplyAddressDialog } from '../lazy-dialogs';

export const SupplyAddressButton = ({ record }: { record: { id: string; name: string } }) => {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button
        variant="outline"
        size="sm"
        aria-label={`Add Email for ${record.name}`}
        onClick={() => setIsOpen(true)}
      >
        <AtSign aria-hidden /> Add Email
      </Button>
      {isOpen && <SupplyAddressDialog record={record} onClose={() => setIsOpen(false)} />}
    </>
  );
};
