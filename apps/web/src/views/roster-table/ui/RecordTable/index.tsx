'use client';

import { ArrowDown, ArrowUp } from 'lucide-react';

import {
  type ClassCoverage,
  type RosterRecord,
  type RosterSort,
  groupBy,
} from '@alumni/domain/roster';
import { Table, TableBody, TableHead, TableHeaderCell, TableRow } from '@alumni/ui';

import type { Selection } from '@/widgets/roster-records';

import { classTitle } from '../../lib/class-title';
import type { SteadyRow } from '../../model/useSteadyRows';
import { RecordRow } from '../RecordRow';

interface SortHeadProps {
  label: string;
  direction: 'ascending' | 'descending' | undefined;
  className?: string;
  onSort: () => void;
}

const SortHead = ({ label, direction, onSort, ...props }: SortHeadProps) => {
  const Arrow = direction === 'descending' ? ArrowDown : ArrowUp;
  return (
    <TableHeaderCell aria-sort={direction} {...props}>
      <button
        type="button"
        className="flex min-h-8 items-center gap-1 uppercase hover:underline"
        onClick={onSort}
      >
        {label} {direction && <Arrow aria-hidden className="size-3.5" />}
      </button>
    </TableHeaderCell>
  );
};

const COLUMNS = 7;

const CLASS_DIRECTIONS = {
  newest: 'descending',
  oldest: 'ascending',
  name: undefined,
  best: undefined,
} as const;

interface RecordTableProps {
  rows: SteadyRow[];
  /** Given when the records come class by class, for the headings. */
  classes: ClassCoverage[] | null;
  selection: Selection;
  sort: RosterSort;
  onSort: (sort: RosterSort) => void;
  onEdit: (record: RosterRecord) => void;
}

export const RecordTable = ({
  rows,
  classes,
  selection,
  sort,
  onSort,
  onEdit,
}: RecordTableProps) => {
  const groups = groupBy(rows, ({ year }) => (classes ? classTitle(year) : ''));
  return (
    <Table
      label="Roster records"
      className="max-md:[&_:is(table,tbody)]:block md:[&_table]:table-fixed"
    >
      <TableHead className="max-md:hidden">
        <TableRow>
          <TableHeaderCell className="w-12">
            <span className="sr-only">Selected</span>
          </TableHeaderCell>
          <SortHead
            label="Name"
            direction={sort === 'name' ? 'ascending' : undefined}
            onSort={() => onSort('name')}
          />
          <SortHead
            label="Class"
            className="w-24"
            direction={CLASS_DIRECTIONS[sort]}
            onSort={() => onSort(sort === 'newest' ? 'oldest' : 'newest')}
          />
          <TableHeaderCell>Email</TableHeaderCell>
          <TableHeaderCell className="w-36">Phone</TableHeaderCell>
          <TableHeaderCell className="w-38">Status</TableHeaderCell>
          <TableHeaderCell className="w-14">
            <span className="sr-only">Edit</span>
          </TableHeaderCell>
        </TableRow>
      </TableHead>
      {[...groups].map(([heading, members]) => {
        const counts = classes?.find(({ year }) => classTitle(year) === heading);
        return (
          <TableBody key={heading}>
            {heading && (
              <TableRow className="bg-muted max-md:block">
                <th
                  scope="rowgroup"
                  colSpan={COLUMNS}
                  className="px-4 py-2 label-mono font-bold max-md:block"
                >
                  {heading}{' '}
                  {counts && counts.living > 0 && (
                    <span className="ml-2 font-normal text-subtle">
                      {counts.joined} of {counts.living} joined
                    </span>
                  )}
                </th>
              </TableRow>
            )}
            {members.map(({ record }) => (
              <RecordRow
                key={record.id}
                record={record}
                selection={selection}
                onEdit={() => onEdit(record)}
              />
            ))}
          </TableBody>
        );
      })}
    </Table>
  );
};
