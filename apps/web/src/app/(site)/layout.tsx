import { connection } from 'next/server';
import type { ReactNode } from 'react';

import { settings } from '@alumni/core/platform/settings';

import { SiteShell } from '@/views/site-shell';

const SiteLayout = async ({ children }: { children: ReactNode }) => {
  await connection();
  return <SiteShell supportEmail={settings().supportEmail}>{children}</SiteShell>;
};

export default SiteLayout;
