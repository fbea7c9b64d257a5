'use client';

import type { ReactNode } from 'react';

import { SEARCH_MAX_LENGTH } from '@alumni/domain/fields';
import { CONSOLE_PAGE_SIZE, type ConsolePage } from '@alumni/domain/operator';
import { countOf } from '@alumni/domain/text';
import { Button, EmptyState, Field, Pagination, SearchInput, Select, Skeleton } from '@alumni/ui';

import type { ConsoleListState } from '@/entities/operator';
import { Loaded } from '@/shared/ui';

interface ConsoleListProps<Reply> {
  list: ConsoleListState<Reply>;
  searchLabel: string;
  /** Labels by status, besides "All". */
  statuses?: Record<string, string>;
  errorTitle: string;
  /** Shown when there is nothing at all, filters aside. */
  empty: string;
  /** Shown when the filters find nothing. */
  noMatch?: string;
  /** More controls, beside the filters. */
  controls?: ReactNode;
  children: (reply: Reply) => ReactNode;
}

/** Filters over a table over its pages, with the states in between. */
export const ConsoleList = <Reply extends ConsolePage<unknown>>({
  list: { filters, query, search, showStatus, showPage, clearFilters },
  searchLabel,
  statuses,
  errorTitle,
  empty,
  noMatch = 'Nothing matches these filters.',
  controls,
  children,
}: ConsoleListProps<Reply>) => {
  const nothing =
    filters.q || filters.status !== 'all' ? (
      <EmptyState
        action={
          <Button variant="outline" onClick={clearFilters}>
            Clear Filters
          </Button>
        }
      >
        {noMatch}
      </EmptyState>
    ) : (
      <EmptyState>{empty}</EmptyState>
    );

  return (
    <div className="space-y-4">
      <div className="flex flex-wrap items-end gap-3">
        <SearchInput
          label={searchLabel}
          maxLength={SEARCH_MAX_LENGTH}
          className="grow basis-full sm:max-w-md sm:basis-64"
          value={filters.q}
          onChange={search}
        />
        {statuses && (
          <Field label="Status" className="w-40">
            <Select
              options={Object.entries({ all: 'All', ...statuses }).map(([value, label]) => ({
                value,
                label,
              }))}
              value={filters.status}
              onChange={showStatus}
            />
          </Field>
        )}
        {controls}
        <p role="status" className="ml-auto pb-2 label-mono text-subtle">
          {query.data && countOf(query.data.total, 'result')}
        </p>
      </div>
      <Loaded query={query} errorTitle={errorTitle} skeleton={<Skeleton className="h-96" />}>
        {(reply) => (
          <div aria-busy={query.isPlaceholderData} className="space-y-6">
            {reply.total === 0 ? nothing : children(reply)}
            <Pagination
              page={reply.page}
              pageCount={Math.ceil(reply.total / CONSOLE_PAGE_SIZE)}
              onChange={showPage}
            />
          </div>
        )}
      </Loaded>
    </div>
  );
};
