'use client';

import { MEANING_LABELS, type Meaning, type PreviewColumn } from '@alumni/domain/roster-import';
import { countOf } from '@alumni/domain/text';
import { Button, Select, cn } from '@alumni/ui';

import { optionsOf } from '../../lib/options-of';
import { PagedRows } from '../PagedRows';

const OPTIONS = optionsOf(MEANING_LABELS);

interface ColumnChoicesProps {
  columns: PreviewColumn[];
  chosen: Record<number, Meaning> | undefined;
  onChoose: (chosen: Record<number, Meaning>) => void;
}

export const ColumnChoices = ({ columns, chosen, onChoose }: ColumnChoicesProps) => {
  const meaningOf = ({ index, meaning }: PreviewColumn) => chosen?.[index] ?? meaning;
  const leftOut = columns.filter((column) => meaningOf(column) === 'ignore');
  const keepAll = () =>
    onChoose({
      ...chosen,
      ...Object.fromEntries(leftOut.map(({ index }) => [index, 'notes' as const])),
    });

  return (
    <section className="space-y-2">
      <div className="flex flex-wrap items-end justify-between gap-2">
        <h3 className="label-mono text-subtle">What Each Column Holds</h3>
        {leftOut.length > 0 && (
          <Button variant="outline" size="sm" onClick={keepAll}>
            Put {countOf(leftOut.length, 'Unused Column')} in Notes
          </Button>
        )}
      </div>
      <PagedRows label="Columns" items={columns} perPage={25}>
        {(column) => (
          <div className="grid grid-cols-1 items-center gap-x-3 gap-y-1 sm:grid-cols-[1fr_15rem]">
            <div className="min-w-0">
              <p className="font-bold">{column.heading}</p>
              <p className="truncate text-subtle">{column.samples.join(' · ')}</p>
            </div>
            <Select
              aria-label={`${column.heading} holds`}
              className={cn(
                'min-w-0',
                meaningOf(column) === 'ignore' && 'border-dashed text-subtle',
              )}
              options={OPTIONS}
              value={meaningOf(column)}
              onChange={(meaning) => onChoose({ ...chosen, [column.index]: meaning })}
            />
          </div>
        )}
      </PagedRows>
      <p className="text-subtle">
        Your choices are remembered for the next file. Only admins see notes.
      </p>
    </section>
  );
};
