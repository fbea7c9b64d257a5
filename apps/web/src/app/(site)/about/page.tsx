import { connection } from 'next/server';

import { settings } from '@alumni/core/platform/settings';

import { currentAccount, publicPage } from '@/app/_server';
import { AboutPage } from '@/views/walkthrough';

export const generateMetadata = async () => {
  await connection();
  return publicPage(settings().introVideoFile ? 'Watch the Video' : 'See How It Works');
};

const Page = async () => {
  const isSignedIn = (await currentAccount()) !== null;
  const { bookingUrl, introVideoFile } = settings();
  return (
    <AboutPage isSignedIn={isSignedIn} bookingUrl={bookingUrl} hasVideo={Boolean(introVideoFile)} />
  );
};

export default Page;
