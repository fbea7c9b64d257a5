import { createLoader } from 'nuqs/server';

import { listMembers } from '@alumni/core/members';

import { type SearchProps, Seeded, type TeamProps, seedFirstPage } from '@/app/_server';
import { membersQuery } from '@/entities/members';
import { DirectoryPage, directoryParsers, listRequest } from '@/views/directory';

export const metadata = { title: 'Directory' };

const readAddress = createLoader(directoryParsers);

const Page = async ({ params, searchParams }: TeamProps & SearchProps) => {
  const { teamId } = await params;
  const request = listRequest(await readAddress(searchParams));
  return (
    <Seeded
      seeds={[seedFirstPage(membersQuery(teamId, request), listMembers, { ...request, teamId })]}
    >
      <DirectoryPage />
    </Seeded>
  );
};

export default Page;
