import type { ImportCounts } from '@alumni/domain/roster-import';

/** "12 added, 3 changed". */
export const describeCounts = (counts: ImportCounts): string =>
  (['added', 'changed', 'removed'] as const)
    .filter((kind) => counts[kind] > 0)
    .map((kind) => `${counts[kind].toLocaleString('en-US')} ${kind}`)
    .join(', ') || 'Nothing changed';
