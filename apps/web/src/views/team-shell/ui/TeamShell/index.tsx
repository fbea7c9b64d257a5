// From a server component, each widget's index would bring all of that widget to every team page.
'use client';

import type { ComponentProps } from 'react';

import { WorkspaceProvider } from '@/entities/workspace';
import { MainContent } from '@/shared/ui';
import { LastingAddressNotice } from '@/widgets/account-settings';
import { ProfileNudgeNotice } from '@/widgets/graduation';
import { BelowHeader, TeamHeader, TeamNav } from '@/widgets/team-chrome';

import type { SectionScripts } from '../../model/useScriptsAhead';
import { PageOutlet } from '../PageOutlet';

interface TeamShellProps extends ComponentProps<typeof WorkspaceProvider> {
  scripts: SectionScripts;
}

/** The frame of every page of a team. */
export const TeamShell = ({ children, scripts, ...workspace }: TeamShellProps) => (
  <WorkspaceProvider {...workspace}>
    <TeamHeader />
    <BelowHeader className="flex pb-dock">
      <div className="w-64 shrink-0 border-r-2 bg-page max-wide:hidden">
        <div className="sticky top-14 h-[calc(100dvh-3.5rem)] overflow-y-auto p-3">
          <TeamNav />
        </div>
      </div>
      <MainContent>
        {/* On a phone, people and the map come first. Home still shows these. */}
        <div className="titled:hidden">
          <ProfileNudgeNotice />
          <LastingAddressNotice />
        </div>
        <PageOutlet scripts={scripts}>{children}</PageOutlet>
      </MainContent>
    </BelowHeader>
  </WorkspaceProvider>
);
