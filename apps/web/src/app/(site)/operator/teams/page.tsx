import { listTeams } from '@alumni/core/operator';

import { type SearchProps, Seeded, operatorTitle, requireOperator, seed } from '@/app/_server';
import { consoleTeamsQuery, loadListFilters } from '@/entities/operator';
import { ConsoleTeamsPage } from '@/views/operator-teams';

export const generateMetadata = operatorTitle('Teams');

const Page = async ({ searchParams }: SearchProps) => {
  await requireOperator();
  const filters = await loadListFilters(searchParams);
  return (
    <Seeded seeds={[seed(consoleTeamsQuery(filters), listTeams, filters)]}>
      <ConsoleTeamsPage />
    </Seeded>
  );
};

export default Page;
