import { createContext, useCallback, useState } from 'react';

import { useQueries } from '@tanstack/react-query';

import type { RosterRecord, RosterSort } from '@alumni/domain/roster';

import { recordQuery } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import type { RosterList } from '@/widgets/roster-records';

export interface SteadyRow {
  record: RosterRecord;
  /** The class that it is listed under. */
  year: number | null;
}

/** Keeps a record's row on screen, until the function that it returns is called. */
export const HoldRow = createContext<((recordId: string) => () => void) | null>(null);

/**
 * A row that changes class or leaves the filter would take an open cell's text with it. So while a
 * cell is open, the rows keep their places and only their contents follow the roster.
 */
export const useSteadyRows = (
  { records, filter, askedFor, isBehind }: RosterList,
  sort: RosterSort,
) => {
  const teamId = useWorkspace().team.id;
  const [cells, setCells] = useState<{ recordId: string }[]>([]);
  const hold = useCallback((recordId: string) => {
    const cell = { recordId };
    setCells((open) => [...open, cell]);
    return () => setCells((open) => open.filter((other) => other !== cell));
  }, []);

  const heldView =
    cells.length > 0 && !isBehind ? JSON.stringify({ ...filter, q: askedFor, sort }) : null;
  const [held, setHeld] = useState({ view: heldView, records: [] as RosterRecord[] });
  if (held.view !== heldView) setHeld({ view: heldView, records: heldView ? records : [] });

  const heldIds = new Set(held.records.map(({ id }) => id));
  const placed = [...held.records, ...records.filter(({ id }) => !heldIds.has(id))];
  if (heldView && held.view === heldView && placed.length > held.records.length)
    setHeld({ view: heldView, records: placed });

  const latest = new Map(records.map((record) => [record.id, record]));
  const unlisted = useQueries({
    queries: placed
      .filter(({ id }) => !latest.has(id) && cells.some(({ recordId }) => recordId === id))
      .map((record) => ({ ...recordQuery(teamId, record.id), initialData: record, staleTime: 0 })),
  });
  for (const { data } of unlisted) latest.set(data.id, data);

  const rows = placed.flatMap(({ id, shownYear }): SteadyRow[] => {
    const record = latest.get(id);
    return record ? [{ record, year: shownYear }] : [];
  });
  return { rows, hold };
};
