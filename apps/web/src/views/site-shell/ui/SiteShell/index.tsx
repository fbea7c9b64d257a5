import type { ReactNode } from 'react';

import { MainContent } from '@/shared/ui';
import { SiteFooter, SiteHeader } from '@/widgets/site-chrome';

/** The frame of every page outside a team. */
export const SiteShell = ({
  supportEmail,
  hasVideo,
  children,
}: {
  supportEmail?: string;
  hasVideo: boolean;
  children: ReactNode;
}) => (
  <div className="flex min-h-dvh flex-col">
    <SiteHeader hasVideo={hasVideo} />
    <MainContent>{children}</MainContent>
    <SiteFooter supportEmail={supportEmail} />
  </div>
);
