import { PageTop } from '@alumni/ui';

import { ClaimsTable } from '@/widgets/claims-table';

export const ClaimsPage = () => (
  <>
    <PageTop trail={['Operator', 'Requests from coaches']} title="Ownership" />
    <ClaimsTable />
  </>
);
