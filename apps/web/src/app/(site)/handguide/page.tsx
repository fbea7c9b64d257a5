import { redirect } from 'next/navigation';

import { getWorkspace } from '@alumni/core/workspace';

import { type SearchProps, load, requireAccount } from '@/app/_server';
import { paths } from '@/shared/routes';
import { HandguidePage } from '@/views/handguide';

export const metadata = { title: 'Bring Your Team In' };

const Page = async ({ searchParams }: SearchProps) => {
  const teamId = String((await searchParams).teamId ?? '');
  const { firstName } = await requireAccount(paths.handguide(teamId));
  if (!teamId) return <HandguidePage firstName={firstName} team={null} />;
  const { team, me } = await load(getWorkspace, { teamId });
  if (me.role !== 'owner') redirect(paths.onboardingGuide(teamId));
  return <HandguidePage firstName={firstName} team={team} />;
};

export default Page;
