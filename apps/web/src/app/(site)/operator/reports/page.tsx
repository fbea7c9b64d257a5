import { listOperatorReports } from '@alumni/core/reports';

import { Seeded, operatorTitle, requireOperator, seedFirstPage } from '@/app/_server';
import { operatorReportsQuery } from '@/entities/operator';
import { ReportsPage } from '@/views/operator-reports';

export const generateMetadata = operatorTitle('Reports');

const Page = async () => {
  await requireOperator();
  return (
    <Seeded seeds={[seedFirstPage(operatorReportsQuery(), listOperatorReports)]}>
      <ReportsPage />
    </Seeded>
  );
};

export default Page;
