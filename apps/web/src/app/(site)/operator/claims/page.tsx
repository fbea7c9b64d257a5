import { reviewClaims } from '@alumni/core/ownership';

import { type SearchProps, Seeded, operatorTitle, requireOperator, seed } from '@/app/_server';
import { loadListFilters, reviewedClaimsQuery } from '@/entities/operator';
import { ClaimsPage } from '@/views/operator-claims';

export const generateMetadata = operatorTitle('Ownership');

const Page = async ({ searchParams }: SearchProps) => {
  await requireOperator();
  const filters = await loadListFilters(searchParams);
  return (
    <Seeded seeds={[seed(reviewedClaimsQuery(filters), reviewClaims, filters)]}>
      <ClaimsPage />
    </Seeded>
  );
};

export default Page;
