import { ROSTER_FIELDS, groupBy } from '@alumni/domain/roster';

import { type StoredEntry, inTurns, mapInTurns } from '../roster';
import type { RowEntry } from './file/read-row';
import { Likeness, RESEMBLANCE, SIGNS, type Sign, byNameAndYear } from './likeness';

type Row = Likeness<RowEntry>;
type Stored = Likeness<StoredEntry>;

/** Past this many with one key nobody could be singled out, and comparing them all would be slow. */
const LARGEST_CROWD = 50;

const groupInTurns = async <Item>(items: Iterable<Item>, keysOf: (item: Item) => string[]) => {
  const groups = new Map<string, Item[]>();
  for await (const batch of inTurns([...items]))
    for (const item of batch)
      for (const key of new Set(keysOf(item)))
        if (!groups.get(key)?.push(item)) groups.set(key, [item]);
  return groups;
};

/** For each row, the records that a sign points to. */
const candidatesBy = async ({ keysOf, fits }: Sign, rows: Row[], records: Stored[]) => {
  const index = await groupInTurns(records, keysOf);
  const found = new Map<Row, Stored[]>();
  for await (const batch of inTurns(rows)) {
    for (const row of batch) {
      const crowds = keysOf(row).map((key) => index.get(key) ?? []);
      if (crowds.some((crowd) => crowd.length > LARGEST_CROWD)) continue;
      const fitting = [...new Set(crowds.flat())].filter((record) => fits(row, record));
      if (fitting.length > 0) found.set(row, fitting);
    }
  }
  return found;
};

const likenessesOf = <Entry extends RowEntry>(entries: Entry[]) =>
  mapInTurns(entries, (entry) => new Likeness(entry));

const joinedFirst = (a: Likeness, b: Likeness) =>
  Number(b.entry.isJoined) - Number(a.entry.isJoined);

/**
 * The record that each row is about, if any, and a lookalike for each row that has none. Between
 * namesakes nothing is guessed.
 */
export const pairRecords = async (entries: RowEntry[], stored: StoredEntry[]) => {
  const pairs = new Map<RowEntry, StoredEntry>();
  const lookalikes = new Map<RowEntry, StoredEntry>();
  if (stored.length === 0) return { pairs, lookalikes };

  const left = {
    rows: new Set(await likenessesOf(entries)),
    records: new Set(await likenessesOf(stored)),
  };
  const pair = (row: Row, record: Stored) => {
    pairs.set(row.entry, record.entry);
    left.rows.delete(row);
    left.records.delete(record);
  };

  // Records that agree on all that the file says are interchangeable, however many there are.
  const told = ROSTER_FIELDS.filter(
    (field) =>
      !['isJoined', 'stillAlive', 'notes'].includes(field) &&
      entries.some((entry) => entry[field] !== null),
  );
  const allTold = ({ entry }: Likeness<RowEntry>) => told.map((field) => entry[field]).join('\0');
  const namesakes = await groupInTurns(left.records, byNameAndYear);
  for await (const batch of inTurns([...(await groupInTurns(left.rows, byNameAndYear))])) {
    for (const [key, rows] of batch) {
      const alike = groupBy(namesakes.get(key) ?? [], allTold);
      for (const [cells, same] of groupBy(rows, allTold)) {
        const records = alike.get(cells)?.sort(joinedFirst) ?? [];
        same.sort(joinedFirst).forEach((row, at) => records[at] && pair(row, records[at]));
      }
    }
  }

  const candidates = (sign: Sign) =>
    left.rows.size > 0 && left.records.size > 0
      ? candidatesBy(sign, [...left.rows], [...left.records])
      : new Map<Row, Stored[]>();
  for (const sign of SIGNS) {
    const found = await candidates(sign);
    const claims = await groupInTurns(found.values(), (records) =>
      records.map(({ entry }) => entry.id),
    );
    for await (const batch of inTurns([...found]))
      for (const [row, [record, ...rivals]] of batch)
        if (record && rivals.length === 0 && claims.get(record.entry.id)?.length === 1)
          pair(row, record);
  }
  for (const [row, [record]] of await candidates(RESEMBLANCE))
    if (record) lookalikes.set(row.entry, record.entry);
  return { pairs, lookalikes };
};
