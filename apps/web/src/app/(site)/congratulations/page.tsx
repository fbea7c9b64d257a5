import { getWorkspace } from '@alumni/core/workspace';

import { type SearchProps, load, requireAccount } from '@/app/_server';
import { paths } from '@/shared/routes';
import { CongratulationsPage } from '@/views/congratulations';

export const metadata = { title: 'Congratulations' };

const Page = async ({ searchParams }: SearchProps) => {
  const { teamId } = await searchParams;
  const { firstName } = await requireAccount(paths.congratulations(String(teamId ?? '')));
  const workspace = teamId ? await load(getWorkspace, { teamId }) : undefined;
  return <CongratulationsPage firstName={firstName} team={workspace?.team} />;
};

export default Page;
