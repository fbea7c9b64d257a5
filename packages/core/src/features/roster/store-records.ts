import { Prisma } from '@alumni/db';
import type { Place } from '@alumni/domain/places';
import {
  ROSTER_FIELDS,
  type RosterEntry,
  type RosterSelection,
  WHOLE_ROSTER,
  matchKey,
  nameParts,
  shownYearOf,
  sortNameOf,
} from '@alumni/domain/roster';

import { giveWay } from '../../platform/give-way';
import { type Transaction, columnOf } from '../../platform/runtime';
import { placesMeant, resolvePlace } from '../places';
import { BATCH_SIZE, FEW_ROWS, inTurns, mapInTurns } from './in-turns';
import { hidesPlaces } from './record-privacy';
import { searchColumns } from './record-search';
import { RANK, RECORD_COLUMNS, isSelected } from './record-sql';

export interface StoredEntry extends RosterEntry {
  id: string;
  memberId: string | null;
  hidesPlaces?: boolean;
}

const FIELD_COLUMNS = ROSTER_FIELDS.map((field) => [field, columnOf(field)] as const);

/** Makes rows of entries. It looks each place up once, however many records name it. */
const rowMaker = () => {
  const places = new Map<string, Place | undefined>();
  const placeOf = (text: string) => {
    if (!places.has(text)) places.set(text, resolvePlace(text) ?? placesMeant(text)[0]);
    return places.get(text);
  };
  const toRow = (entry: RosterEntry & { id?: string }) => {
    const shownYear = shownYearOf(entry);
    return {
      id: entry.id ?? crypto.randomUUID(),
      ...Object.fromEntries(FIELD_COLUMNS.map(([field, column]) => [column, entry[field]])),
      ...searchColumns(entry, placeOf),
      shown_year: shownYear,
      sort_name: sortNameOf(entry.name),
      match_key: matchKey(nameParts(entry.name), shownYear),
      former_match_key: entry.formerName && matchKey(nameParts(entry.formerName), shownYear),
      likely_place_id: placeOf(entry.likelyLocation ?? '')?.id ?? null,
    };
  };
  return (entries: (RosterEntry & { id?: string })[]) => mapInTurns(entries, toRow, FEW_ROWS);
};

const givenRows = (rows: object[]) =>
  Prisma.sql`json_populate_recordset(NULL::roster_records, ${JSON.stringify(rows)}::json) given`;

/** Gives the ids, in order; an entry that brings one keeps it. The caller holds the roster's lock. */
export const insertRecords = async (
  tx: Transaction,
  teamId: string,
  entries: (RosterEntry & { id?: string })[],
): Promise<string[]> => {
  const toRows = rowMaker();
  const ids = [];
  for await (const batch of inTurns(entries)) {
    const rows = await toRows(batch);
    const columns = Prisma.raw(Object.keys(rows[0] ?? {}).join(', '));
    await tx.$executeRaw`
      INSERT INTO roster_records (team_id, ${columns})
      SELECT ${teamId}::uuid, ${columns} FROM ${givenRows(rows)}`;
    ids.push(...rows.map(({ id }) => id));
  }
  return ids;
};

/** Writes every field. A record keeps its member, and stays Joined while it has one. */
export const updateRecords = async (
  tx: Transaction,
  teamId: string,
  entries: (RosterEntry & { id: string })[],
): Promise<void> => {
  const toRows = rowMaker();
  for await (const batch of inTurns(entries)) {
    const rows = await toRows(batch);
    const assignments = Object.keys(rows[0] ?? {})
      .filter((column) => column !== 'id' && column !== 'is_joined')
      .map((column) => `${column} = given.${column}`);
    // "IS TRUE" keeps the planner on the ids: it takes a roster just imported for tiny.
    await tx.$executeRaw`
      UPDATE roster_records r SET ${Prisma.raw(assignments.join(', '))},
        is_joined = given.is_joined OR r.membership_id IS NOT NULL
      FROM ${givenRows(rows)}
      WHERE r.id = given.id AND r.id = ANY (${rows.map(({ id }) => id)}::uuid[])
        AND (r.team_id = ${teamId}::uuid) IS TRUE`;
  }
};

const DELETED_AT_ONCE = 2000;

export const deleteRecords = async (tx: Transaction, teamId: string, ids: string[]) => {
  for await (const batch of inTurns(ids, DELETED_AT_ONCE)) {
    await tx.$executeRaw`
      DELETE FROM roster_records
      WHERE id = ANY (${batch}::uuid[]) AND (team_id = ${teamId}::uuid) IS TRUE`;
  }
};

const STORED_FIELDS = [...ROSTER_FIELDS, 'memberId', 'id', 'hidesPlaces'];

interface Batch {
  json: string;
}

/** One query, so one moment's roster. */
const batchesOf = (teamId: string, selection: RosterSelection) => Prisma.sql`
  SELECT json_agg(cells ORDER BY n)::text AS json FROM (
    SELECT json_build_array(${RECORD_COLUMNS}, r.membership_id, r.id, ${hidesPlaces(teamId)}) AS cells,
      row_number() OVER (ORDER BY ${RANK.newest}, r.sort_name, r.id) - 1 AS n
    FROM roster_records r WHERE ${isSelected(teamId, selection)}) numbered
  GROUP BY n / ${Prisma.raw(String(BATCH_SIZE))} ORDER BY min(n)`;

const entriesIn = ({ json }: Batch) =>
  (JSON.parse(json) as unknown[][]).map(
    (cells) =>
      Object.fromEntries(
        STORED_FIELDS.map((field, at) => [field, cells[at]]),
      ) as unknown as StoredEntry,
  );

/** Through a cursor, which needs a transaction: megabytes arriving at once would hold up other requests. */
export const readEntries = async function* (
  tx: Transaction,
  teamId: string,
  selection: RosterSelection,
) {
  const next = async () => (await tx.$queryRaw<Batch[]>`FETCH entries`)[0];
  await tx.$executeRaw`DECLARE entries NO SCROLL CURSOR FOR ${batchesOf(teamId, selection)}`;
  for (let batch = await next(); batch; batch = await next()) {
    yield entriesIn(batch);
    await giveWay();
  }
  await tx.$executeRaw`CLOSE entries`;
};

export const readWholeRoster = async (tx: Transaction, teamId: string) => {
  const entries: StoredEntry[] = [];
  for await (const batch of readEntries(tx, teamId, WHOLE_ROSTER)) entries.push(...batch);
  return entries;
};

/** In one trip to the database, for a small part of a roster. */
export const readFewEntries = async (
  tx: Transaction,
  teamId: string,
  selection: RosterSelection,
) => {
  const batches = await tx.$queryRaw<Batch[]>(batchesOf(teamId, selection));
  return (await mapInTurns(batches, entriesIn, 1)).flat();
};
