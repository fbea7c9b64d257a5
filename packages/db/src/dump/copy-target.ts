import pg from 'pg';

import type { DumpContents } from './contents';

export const copyTarget = ({ name, columns }: DumpContents['tables'][number]) =>
  `${pg.escapeIdentifier(name)} (${columns.map(pg.escapeIdentifier).join(', ')})`;
