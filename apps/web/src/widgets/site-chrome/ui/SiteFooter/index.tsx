'use client';

import { useState } from 'react';

import { Wordmark } from '@alumni/ui';

import { LoadingBar, dynamic } from '@/shared/navigation';

import { CHROME_LINK, ChromeLink } from '../ChromeLink';

const ShareDialog = dynamic(() => import('../ShareDialog').then((module) => module.ShareDialog), {
  ssr: false,
  loading: LoadingBar,
});

export const SiteFooter = ({ supportEmail }: { supportEmail?: string }) => {
  const [isSharing, setSharing] = useState(false);
  return (
    <footer className="flex flex-wrap items-center justify-between gap-x-8 gap-y-2 border-t-2 bg-page p-4">
      <Wordmark />
      <nav aria-label="Footer" className="flex flex-wrap gap-x-6">
        <ChromeLink href="/how-to-use">How to Use</ChromeLink>
        <ChromeLink href="/terms">Terms</ChromeLink>
        <ChromeLink href="/privacy">Privacy Policy</ChromeLink>
        <ChromeLink href="/feedback">Give Us Feedback!</ChromeLink>
        <button type="button" className={CHROME_LINK} onClick={() => setSharing(true)}>
          Invite Other Teams!
        </button>
      </nav>
      {isSharing && <ShareDialog supportEmail={supportEmail} onClose={() => setSharing(false)} />}
    </footer>
  );
};
