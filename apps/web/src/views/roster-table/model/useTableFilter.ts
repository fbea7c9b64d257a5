import { useQueryStates } from 'nuqs';

import { rosterTableParsers } from '@/entities/roster';

export const useTableFilter = () => useQueryStates(rosterTableParsers);
