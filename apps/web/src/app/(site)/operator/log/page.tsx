import { listOperatorLog } from '@alumni/core/operator';

import { type SearchProps, Seeded, operatorTitle, requireOperator, seed } from '@/app/_server';
import { loadListFilters, operatorLogQuery } from '@/entities/operator';
import { LogPage } from '@/views/operator-log';

export const generateMetadata = operatorTitle('Log');

const Page = async ({ searchParams }: SearchProps) => {
  await requireOperator();
  const filters = await loadListFilters(searchParams);
  return (
    <Seeded seeds={[seed(operatorLogQuery(filters), listOperatorLog, filters)]}>
      <LogPage />
    </Seeded>
  );
};

export default Page;
