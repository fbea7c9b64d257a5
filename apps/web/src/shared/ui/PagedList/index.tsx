import type { ComponentProps, ReactNode } from 'react';

import type { InfiniteData } from '@tanstack/react-query';

import type { Page } from '@alumni/domain/paging';

import { useDrawLimit } from '@/shared/navigation';

import { Loaded } from '../Loaded';
import { ShowMore } from '../ShowMore';

interface PagedListProps<Item> {
  query: ComponentProps<typeof ShowMore>['query'] & {
    data: InfiniteData<Page<Item>> | undefined;
    refetch: () => unknown;
  };
  errorTitle: string;
  /** In the shape of one item. */
  skeleton: ReactNode;
  empty: ReactNode;
  keyOf: (item: Item) => string | number;
  /** The list's name, where no heading gives one. */
  label?: string;
  /** How many items fill a screen. */
  screenful?: number;
  className?: string;
  children: (item: Item) => ReactNode;
}

/** A paged query as a list, in each of its states: loading, failed, empty, and with more to come. */
export const PagedList = <Item,>({
  query,
  errorTitle,
  skeleton,
  empty,
  keyOf,
  label,
  screenful = 12,
  className,
  children,
}: PagedListProps<Item>) => {
  const limit = useDrawLimit(screenful);
  return (
    <Loaded
      query={query}
      errorTitle={errorTitle}
      skeleton={
        <div className={className}>
          {skeleton}
          {skeleton}
          {skeleton}
        </div>
      }
    >
      {({ pages }) => {
        const items = pages.flatMap((page) => page.items);
        if (items.length === 0) return empty;
        return (
          <>
            <ul aria-label={label} className={className}>
              {items.slice(0, limit).map((item) => (
                <li key={keyOf(item)} className="min-w-0">
                  {children(item)}
                </li>
              ))}
            </ul>
            {items.length <= limit && <ShowMore query={query} />}
          </>
        );
      }}
    </Loaded>
  );
};
