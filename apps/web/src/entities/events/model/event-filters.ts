import {
  createLoader,
  type inferParserType,
  parseAsString,
  parseAsStringLiteral,
} from 'nuqs/server';

import { EVENT_PERIODS } from '@alumni/domain/events';

export const eventFilterParsers = {
  when: parseAsStringLiteral(EVENT_PERIODS).withDefault('upcoming'),
  event: parseAsString,
};

export type EventFilters = inferParserType<typeof eventFilterParsers>;

export const loadEventFilters = createLoader(eventFilterParsers);
