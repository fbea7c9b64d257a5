import { getAccountSettings } from '@alumni/core/accounts';
import { settings } from '@alumni/core/platform/settings';

import { Seeded, requireAccount, seed } from '@/app/_server';
import { accountSettingsQuery } from '@/entities/accounts';
import { SettingsPage } from '@/views/settings';

export const metadata = { title: 'Account Settings' };

const Page = async () => {
  const account = await requireAccount('/settings');
  return (
    <Seeded seeds={[seed(accountSettingsQuery, getAccountSettings)]}>
      <SettingsPage account={account} isMailPrinted={!settings().smtpUrl} />
    </Seeded>
  );
};

export default Page;
