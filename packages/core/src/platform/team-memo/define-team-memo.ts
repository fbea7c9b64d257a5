import { LRUCache } from 'lru-cache';

import type { TeamPart } from '@alumni/domain/workspace';

import { readVersion } from '../changes';
import { processWide } from '../process-wide';

interface MemoDefinition<Value> {
  name: string;
  /** The parts of a team that the value is built from. A change to any of them outdates it. */
  parts: TeamPart[];
  /** How much the process keeps, in the units of `sizeOf`. */
  maxSize: number;
  sizeOf: (value: Value, key: string) => number;
  longestKeptMs: number;
  /** For a value that time alone can outdate. */
  isCurrent?: (value: Value) => boolean;
}

interface Build<Value> {
  /** The build reads the team at this version or a later one. */
  version: number;
  hasStarted: boolean;
  result: Promise<Value>;
}

/**
 * Keeps what was built from a team's data until that data changes. The counters are read on
 * every call, so a kept value is never stale. Each key has one build running at a time, and
 * everyone who arrives meanwhile shares either that build or the next.
 */
export const defineTeamMemo = <Value>(definition: MemoDefinition<Value>) => {
  const { name, parts, maxSize, sizeOf, longestKeptMs, isCurrent = () => true } = definition;
  const state = () =>
    processWide(`team-memo.${name}`, () => ({
      latestBuilds: new Map<string, Build<Value>>(),
      kept: new LRUCache<string, { version: number; value: Value }>({
        maxSize,
        // The largest values cost most to build again, so none is refused or pushes all others out.
        sizeCalculation: ({ value }, key) => Math.ceil(Math.min(sizeOf(value, key), maxSize / 2)),
        ttl: longestKeptMs,
        ttlAutopurge: true,
      }),
    }));

  /** `key` tells a team's values apart. `build` is given the outdated value, if it is still kept. */
  return async (
    { teamId }: { teamId: string },
    key: string,
    build: (outdated: Value | undefined) => Promise<Value>,
  ): Promise<Value> => {
    const { latestBuilds, kept } = state();
    const slot = `${teamId} ${key}`;
    const version = await readVersion(teamId, parts);

    const known = kept.get(slot);
    if (known && known.version >= version && isCurrent(known.value)) return known.value;

    const latest = latestBuilds.get(slot);
    if (latest && !latest.hasStarted) latest.version = Math.max(latest.version, version);
    if (latest && latest.version >= version) return latest.result;

    const next: Build<Value> = {
      version,
      hasStarted: false,
      result: Promise.allSettled([latest?.result])
        .then(async () => {
          next.hasStarted = true;
          const value = await build(kept.get(slot)?.value);
          kept.set(slot, { version: next.version, value });
          return value;
        })
        .finally(() => latestBuilds.get(slot) === next && latestBuilds.delete(slot)),
    };
    latestBuilds.set(slot, next);
    return next.result;
  };
};
