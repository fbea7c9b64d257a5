import { type inferParserType, parseAsStringLiteral } from 'nuqs/server';

import { FIRST_WITH_MATCHES, MEMBER_SORTS, type MemberSort } from '@alumni/domain/members';

import { type MemberListRequest, memberFilterParsers } from '@/entities/members';

export const directoryParsers = {
  ...memberFilterParsers,
  sort: parseAsStringLiteral(MEMBER_SORTS),
};

export type DirectoryAddress = inferParserType<typeof directoryParsers>;

export const sortOf = ({ sort, near }: DirectoryAddress): MemberSort => {
  if (near !== null) return sort ?? 'distance';
  return sort === 'oldest' ? sort : 'newest';
};

/** Until a tab is chosen, the list opens on the first that has a match. */
export const listRequest = (address: DirectoryAddress) =>
  ({
    ...address,
    type: address.type ?? (address.mentor ? 'alumni' : FIRST_WITH_MATCHES),
    sort: sortOf(address),
  }) satisfies MemberListRequest;
