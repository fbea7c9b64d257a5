import type { ReactNode } from 'react';

import { ArrowDown, ArrowUp } from 'lucide-react';

import { Table, TableBody, TableCell, TableHead, TableHeaderCell, TableRow, cn } from '@alumni/ui';

export interface ConsoleColumn<Row> {
  header: string;
  cell: (row: Row) => ReactNode;
  className?: string;
  /** The order that its heading gives first: a name, after a minus for the largest first. */
  sort?: string;
}

interface Sorting {
  current: string;
  onChange: (sort: string) => void;
}

interface ConsoleTableProps<Row> {
  label: string;
  rows: Row[];
  /** The first says what the row is. */
  columns: ConsoleColumn<Row>[];
  sorting?: Sorting;
  /** The buttons at the end of a row. */
  actions?: (row: Row) => ReactNode;
}

export const reverseSort = (sort: string) => (sort.startsWith('-') ? sort.slice(1) : `-${sort}`);

const SortingHeader = ({
  header,
  sort,
  current,
  onChange,
}: Sorting & { header: string; sort: string }) => {
  const isSorted = [sort, reverseSort(sort)].includes(current);
  const [Arrow, direction] = current.startsWith('-')
    ? [ArrowDown, 'descending' as const]
    : [ArrowUp, 'ascending' as const];
  return (
    <TableHeaderCell aria-sort={isSorted ? direction : undefined}>
      <button
        type="button"
        className="flex min-h-8 items-center gap-1 uppercase hover:underline"
        onClick={() => onChange(isSorted ? reverseSort(current) : sort)}
      >
        {header} {isSorted && <Arrow aria-hidden className="size-3.5" />}
      </button>
    </TableHeaderCell>
  );
};

const STACKED_CELL =
  'max-md:h-auto max-md:max-w-full max-md:min-w-0 max-md:p-0 max-md:empty:hidden';
const HEADING_BEFORE =
  'max-md:before:block max-md:before:label-mono max-md:before:text-subtle max-md:before:content-[attr(data-heading)]';

/** On a phone each row becomes a card, so that its status and buttons stay on screen. */
export const ConsoleTable = <Row extends { id: string }>({
  label,
  rows,
  columns,
  sorting,
  actions,
}: ConsoleTableProps<Row>) => (
  <Table label={label}>
    <TableHead className="max-md:hidden">
      <TableRow>
        {columns.map(({ header, className, sort }) =>
          sorting && sort ? (
            <SortingHeader key={header} header={header} sort={sort} {...sorting} />
          ) : (
            <TableHeaderCell key={header} className={className}>
              {header}
            </TableHeaderCell>
          ),
        )}
        {actions && <TableHeaderCell className="text-right">Actions</TableHeaderCell>}
      </TableRow>
    </TableHead>
    <TableBody className="[&_time]:whitespace-nowrap">
      {rows.map((row) => (
        <TableRow
          key={row.id}
          className="flex-wrap gap-x-6 gap-y-3 max-md:flex max-md:p-4 max-md:wrap-anywhere"
        >
          {columns.map(({ header, cell, className }, index) => (
            <TableCell
              key={header}
              data-heading={header}
              className={cn(
                className,
                STACKED_CELL,
                index === 0 ? 'max-md:w-full' : HEADING_BEFORE,
              )}
            >
              {cell(row)}
            </TableCell>
          ))}
          {actions && (
            <TableCell className={cn(STACKED_CELL, 'max-md:w-full')}>
              <div className="flex gap-2 whitespace-nowrap *:max-w-none max-md:flex-wrap md:justify-end">
                {actions(row)}
              </div>
            </TableCell>
          )}
        </TableRow>
      ))}
    </TableBody>
  </Table>
);
