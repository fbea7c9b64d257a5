import type { Metadata } from 'next';
import { connection } from 'next/server';
import type { ReactNode } from 'react';

import { settings } from '@alumni/core/platform/settings';

import { AppProviders } from '@/shared/providers';
import { MoveWarning } from '@/widgets/move-warning';
import { CoveredSession } from '@/widgets/session-cover';

import { currentAccount } from './_server';

import './globals.css';

export const generateMetadata = async (): Promise<Metadata> => {
  await connection();
  return {
    metadataBase: settings().appUrl,
    title: { default: 'Athlete Alumni', template: '%s · Athlete Alumni' },
    description:
      "A private network where one college team's students, alumni and coaches find each other.",
    openGraph: {
      siteName: 'Athlete Alumni',
      images: { url: '/screens/preview.png', width: 1200, height: 630 },
    },
    robots: { index: false },
  };
};

const RootLayout = async ({ children }: { children: ReactNode }) => (
  <html lang="en">
    <body>
      <AppProviders>
        <CoveredSession account={await currentAccount()}>
          <MoveWarning />
          {children}
        </CoveredSession>
      </AppProviders>
    </body>
  </html>
);

export default RootLayout;
