import { connection } from 'next/server';

import { settings } from '@alumni/core/platform/settings';

import { publicPage } from '@/app/_server';
import { HowToUsePage } from '@/views/walkthrough';

export const metadata = publicPage('How to Use');

const Page = async () => {
  await connection();
  return <HowToUsePage hasVideo={Boolean(settings().howToVideoFile)} />;
};

export default Page;
