import { type QueryKey, infiniteQueryOptions } from '@tanstack/react-query';

import type { Page } from '@alumni/domain/paging';

/** A list that loads a page at a time by cursor. */
export const pagedQuery = <Input extends { cursor?: string }, Reply extends Page<unknown>>(
  queryKey: QueryKey,
  read: (input: Input) => Promise<Reply>,
  input: NoInfer<Input>,
) =>
  infiniteQueryOptions({
    queryKey,
    queryFn: ({ pageParam }) => read({ ...input, cursor: pageParam }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
  });
