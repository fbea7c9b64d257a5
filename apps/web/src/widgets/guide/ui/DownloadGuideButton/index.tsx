'use client';

import { Download } from 'lucide-react';

import { Button, type ButtonProps } from '@alumni/ui';

import { useGuideDownload } from '@/entities/guide';

export const DownloadGuideButton = ({
  teamId,
  ...look
}: { teamId: string } & Pick<ButtonProps, 'variant' | 'size' | 'className'>) => {
  const guide = useGuideDownload();
  return (
    <Button {...look} pending={guide.isPending} onClick={() => guide.mutate({ teamId })}>
      <Download aria-hidden /> {guide.isPending ? 'Preparing...' : 'Download the Guide'}
    </Button>
  );
};
