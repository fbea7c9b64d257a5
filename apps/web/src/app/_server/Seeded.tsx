import type { ReactNode } from 'react';

import {
  type DataTag,
  HydrationBoundary,
  type InfiniteData,
  QueryClient,
  type QueryKey,
  dehydrate,
} from '@tanstack/react-query';

import type { Operation, RawInput } from '@alumni/core/platform/operation';

import { tryLoad } from './load';

export interface Seed {
  queryKey: QueryKey;
  data: unknown;
}

interface QueryOf<Data> {
  queryKey: DataTag<QueryKey, Data, Error>;
}

/**
 * Runs on the server what `query` would fetch. If that fails the page arrives without it, and the
 * browser's own attempt shows the error with Retry.
 */
export const seed = async <Data,>(
  query: QueryOf<Data>,
  operation: Operation<NoInfer<Data>>,
  input?: RawInput,
): Promise<Seed> => ({
  queryKey: query.queryKey,
  data: await tryLoad(operation, input),
});

/** As `seed`, for a paged list. */
export const seedFirstPage = async <Page,>(
  query: QueryOf<InfiniteData<Page>>,
  operation: Operation<NoInfer<Page>>,
  input?: RawInput,
): Promise<Seed> => {
  const page = await tryLoad(operation, input);
  return { queryKey: query.queryKey, data: page && { pages: [page], pageParams: [null] } };
};

/** Hands seeds to the browser's query cache, so that a page arrives with its data. */
export const Seeded = async ({
  seeds,
  children,
}: {
  seeds: Promise<Seed>[];
  children: ReactNode;
}) => {
  const client = new QueryClient();
  for (const { queryKey, data } of await Promise.all(seeds)) client.setQueryData(queryKey, data);
  return <HydrationBoundary state={dehydrate(client)}>{children}</HydrationBoundary>;
};
