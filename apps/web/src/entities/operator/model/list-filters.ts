import { createLoader, type inferParserType, parseAsInteger, parseAsString } from 'nuqs/server';

/** Every console list keeps these in the URL. */
export const LIST_FILTERS = {
  q: parseAsString.withDefault(''),
  status: parseAsString.withDefault('all'),
  sort: parseAsString.withDefault(''),
  page: parseAsInteger.withDefault(1),
};

export type ListFilters = inferParserType<typeof LIST_FILTERS>;

export const loadListFilters = createLoader(LIST_FILTERS);
