import { connection } from 'next/server';
import type { ReactNode } from 'react';

import { settings } from '@alumni/core/platform/settings';

import { SiteShell } from '@/views/site-shell';

const SiteLayout = async ({ children }: { children: ReactNode }) => {
  await connection();
  const { supportEmail, introVideoFile } = settings();
  return (
    <SiteShell supportEmail={supportEmail} hasVideo={Boolean(introVideoFile)}>
      {children}
    </SiteShell>
  );
};

export default SiteLayout;
