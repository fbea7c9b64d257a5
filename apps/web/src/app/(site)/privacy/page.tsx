import { connection } from 'next/server';

import { settings } from '@alumni/core/platform/settings';

import { publicPage } from '@/app/_server';
import { PrivacyPage } from '@/views/legal';

export const metadata = publicPage('Privacy Policy');

const Page = async () => {
  await connection();
  const { supportEmail, mapTileUrl } = settings();
  return (
    <PrivacyPage supportEmail={supportEmail} tileHost={mapTileUrl && new URL(mapTileUrl).host} />
  );
};

export default Page;
