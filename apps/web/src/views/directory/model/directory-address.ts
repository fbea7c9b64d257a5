import { type inferParserType, parseAsStringLiteral } from 'nuqs/server';

import {
  FIRST_WITH_MATCHES,
  MEMBER_SORTS,
  type MemberSort,
  type MemberType,
} from '@alumni/domain/members';

import { type MemberListRequest, memberFilterParsers } from '@/entities/members';

export const directoryParsers = {
  ...memberFilterParsers,
  sort: parseAsStringLiteral(MEMBER_SORTS),
};

export type DirectoryAddress = inferParserType<typeof directoryParsers>;

/** The orders that make sense for an address. The first is its default. */
export const sortsFor = ({ q, near }: Pick<DirectoryAddress, 'q' | 'near'>): MemberSort[] => [
  ...(q.trim() ? (['best'] as const) : []),
  ...(near === null ? [] : (['distance'] as const)),
  'newest',
  'oldest',
];

const sortOf = (address: DirectoryAddress): MemberSort => {
  const sorts = sortsFor(address);
  return sorts.find((sort) => sort === address.sort) ?? sorts[0] ?? 'newest';
};

/**
 * A new search opens on its best match, unless filters hold the tab. Typing on keeps a chosen tab
 * and order, and clearing the box leaves the `openTab` open.
 */
export const withSearch = (
  address: DirectoryAddress,
  q: string,
  { openTab, hasFilters }: { openTab: MemberType; hasFilters: boolean },
): Partial<DirectoryAddress> => {
  if (q === '') return { q, type: openTab };
  const isSameSearch = address.q !== '' && (q.startsWith(address.q) || address.q.startsWith(q));
  return isSameSearch || hasFilters ? { q } : { q, type: null, sort: null };
};

/** The change that takes every filter off, and leaves this tab open. */
export const clearedTo = (type: MemberType) => ({
  ...Object.fromEntries(Object.keys(memberFilterParsers).map((name) => [name, null])),
  type,
});

/** Until a tab is chosen, the list opens on the one with the best match. */
export const listRequest = (address: DirectoryAddress) =>
  ({
    ...address,
    type:
      address.type ?? (address.mentor || address.offer.length > 0 ? 'alumni' : FIRST_WITH_MATCHES),
    sort: sortOf(address),
  }) satisfies MemberListRequest;
