import type { ReactNode } from 'react';

import { NuqsAdapter } from 'nuqs/adapters/next/app';

// These pages keep filters in the address. The others are spared that library's 4 KB.
const FilteredLayout = ({ children }: { children: ReactNode }) => (
  <NuqsAdapter>{children}</NuqsAdapter>
);

export default FilteredLayout;
