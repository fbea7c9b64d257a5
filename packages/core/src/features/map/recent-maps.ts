import { LRUCache } from 'lru-cache';

import type { TeamMap } from '@alumni/domain/map';

import { processWide } from '../../platform/process-wide';
import { MINUTE } from '../../platform/time';

/** Some thirty maps of 1,500 places. */
const MOST_PINS = 50_000;
/** What an entry costs besides its pins, in pins. */
const OVERHEAD = 50;
const LONGEST_KEPT = 10 * MINUTE;

const recent = () =>
  processWide(
    'recent-maps',
    () =>
      new LRUCache<string, TeamMap>({
        maxSize: MOST_PINS,
        ttl: LONGEST_KEPT,
        sizeCalculation: ({ places, events }, key) =>
          OVERHEAD + places.length + 5 * events.length + Math.ceil(key.length / 100),
      }),
  );

/** Time alone changes a map only when its next event starts. */
const isCurrent = ({ events: [next] }: TeamMap) => !next || Date.parse(next.startsAt) > Date.now();

/** The map last built under this key, which must change whenever the map's data does. */
export const recall = async (key: string, build: () => Promise<TeamMap>): Promise<TeamMap> => {
  const known = recent().get(key);
  if (known && isCurrent(known)) return known;
  const map = await build();
  recent().set(key, map);
  return map;
};
