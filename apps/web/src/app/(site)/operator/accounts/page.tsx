import { listAccounts } from '@alumni/core/operator';

import { type SearchProps, Seeded, operatorTitle, requireOperator, seed } from '@/app/_server';
import { consoleAccountsQuery, loadListFilters } from '@/entities/operator';
import { AccountsPage } from '@/views/operator-accounts';

export const generateMetadata = operatorTitle('Accounts');

const Page = async ({ searchParams }: SearchProps) => {
  await requireOperator();
  const filters = await loadListFilters(searchParams);
  return (
    <Seeded seeds={[seed(consoleAccountsQuery(filters), listAccounts, filters)]}>
      <AccountsPage />
    </Seeded>
  );
};

export default Page;
