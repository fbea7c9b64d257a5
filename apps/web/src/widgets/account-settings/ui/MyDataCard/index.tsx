'use client';

import { Archive, Download } from 'lucide-react';

import { Button, FramedSection } from '@alumni/ui';

import { useAccountExport } from '@/entities/account-export';

export const MyDataCard = () => {
  const archive = useAccountExport();
  return (
    <FramedSection title="Your Data" icon={<Archive />}>
      <div className="flex flex-wrap items-center justify-between gap-4 p-5">
        <p className="min-w-0 flex-1 basis-64">
          Your profiles, pictures, posts, RSVPs and conversations from every team, in one zip file.
        </p>
        <Button variant="outline" pending={archive.isPending} onClick={() => archive.mutate({})}>
          <Download aria-hidden /> Download My Data
        </Button>
      </div>
    </FramedSection>
  );
};
