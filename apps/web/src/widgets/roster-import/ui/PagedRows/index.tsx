'use client';

import { type ReactNode, useState } from 'react';

import { Pagination } from '@alumni/ui';

interface PagedRowsProps<Item> {
  label: string;
  items: Item[];
  /** When the items are only the first of a longer list. */
  total?: number;
  perPage?: number;
  /** For items that hold typing, which must stay with them as others leave. */
  keyOf?: (item: Item) => number;
  children: (item: Item) => ReactNode;
}

export const PagedRows = <Item,>({
  label,
  items,
  total = 0,
  perPage = 8,
  keyOf,
  children,
}: PagedRowsProps<Item>) => {
  const [wanted, setPage] = useState(1);
  const pageCount = Math.ceil(items.length / perPage);
  const page = Math.min(wanted, pageCount);
  const first = (page - 1) * perPage;
  return (
    <div className="space-y-3">
      <ul aria-label={label} className="divide-y divide-ink/15 border">
        {items.slice(first, first + perPage).map((item, index) => (
          <li key={keyOf?.(item) ?? first + index} className="px-3 py-2 wrap-anywhere">
            {children(item)}
          </li>
        ))}
      </ul>
      <Pagination
        label={`Pages of ${label}`}
        page={page}
        pageCount={pageCount}
        onChange={setPage}
      />
      {total > items.length && (
        <p className="text-center text-subtle">
          The first {items.length.toLocaleString('en-US')} of {total.toLocaleString('en-US')} are
          listed.
        </p>
      )}
    </div>
  );
};
