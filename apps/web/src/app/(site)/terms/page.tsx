import { connection } from 'next/server';

import { settings } from '@alumni/core/platform/settings';

import { publicPage } from '@/app/_server';
import { TermsPage } from '@/views/legal';

export const metadata = publicPage('Terms of Service');

const Page = async () => {
  await connection();
  return <TermsPage supportEmail={settings().supportEmail} />;
};

export default Page;
