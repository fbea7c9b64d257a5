import { getPass } from '@alumni/core/early-access';
import { getStarterProfile } from '@alumni/core/profiles';

import { load, requireAccount } from '@/app/_server';
import { CreateTeamPage } from '@/views/create-team';

export const metadata = { title: 'Create Your Team' };

const Page = async () => {
  const account = await requireAccount('/create-team');
  const [pass, starter] = await Promise.all([load(getPass), load(getStarterProfile)]);
  return <CreateTeamPage account={account} hasPass={pass.isLive} starter={starter} />;
};

export default Page;
