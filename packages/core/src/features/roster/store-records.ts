import { setImmediate as breathe } from 'node:timers/promises';

import { Prisma } from '@alumni/db';
import { parseJerseys, searchableText } from '@alumni/domain/members';
import {
  ROSTER_FIELDS,
  ROSTER_TEXT_FIELDS,
  type RosterEntry,
  type RosterSelection,
  matchKey,
  nameParts,
  shownYearOf,
} from '@alumni/domain/roster';
import { SEARCH_TAGS, toSearchText } from '@alumni/domain/search';

import { type Transaction, columnOf } from '../../platform/runtime';
import type { Person } from './carry-joined';
import { BATCH_SIZE, inTurns } from './in-turns';
import { RANK, RECORD_COLUMNS, aliveTags, isSelected } from './record-sql';

interface StoredEntry extends RosterEntry {
  memberId: string | null;
}

const SORT_NAME_LENGTH = 80;

const searchText = (entry: RosterEntry) =>
  toSearchText([
    ...ROSTER_TEXT_FIELDS.filter((field) => field !== 'email' && field !== 'jerseyNumber').map(
      (field) => entry[field],
    ),
    entry.classYear,
    searchableText('playedAs', entry.name),
    searchableText('seasons', entry.seasons),
    searchableText('hometown', entry.hometown),
    searchableText('location', entry.likelyLocation),
  ]);

const derivedColumns = (entry: RosterEntry) => {
  const name = nameParts(entry.name);
  const shownYear = shownYearOf(entry);
  return {
    shown_year: shownYear,
    sort_name: Array.from(`${name.last} ${name.first}`).slice(0, SORT_NAME_LENGTH).join(''),
    match_key: matchKey(name, shownYear),
    search_text: searchText(entry),
    search_tags: [
      ...parseJerseys(entry.jerseyNumber ?? '').map(SEARCH_TAGS.jersey),
      ...(shownYear ? [SEARCH_TAGS.classOf(shownYear)] : []),
      ...aliveTags(entry.stillAlive),
    ],
  };
};

const FIELD_COLUMNS = ROSTER_FIELDS.map((field) => [field, columnOf(field)] as const);

const toRow = (entry: RosterEntry, was?: Person) => ({
  ...Object.fromEntries(FIELD_COLUMNS.map(([field, column]) => [column, entry[field]])),
  ...derivedColumns(entry),
  is_joined: entry.isJoined || was !== undefined,
  membership_id: was?.memberId ?? null,
});

/** In batches, so that no statement nears its time limit. */
export const insertRecords = async (
  tx: Transaction,
  teamId: string,
  entries: RosterEntry[],
  joinedBefore?: Map<RosterEntry, Person>,
) => {
  for await (const batch of inTurns(entries)) {
    const rows = batch.map((entry) => toRow(entry, joinedBefore?.get(entry)));
    const columns = Prisma.raw(Object.keys(rows[0] ?? {}).join(', '));
    await tx.$executeRaw`
      INSERT INTO roster_records (team_id, ${columns})
      SELECT ${teamId}::uuid, ${columns}
      FROM json_populate_recordset(NULL::roster_records, ${JSON.stringify(rows)}::json)`;
  }
};

const STORED_FIELDS = [...ROSTER_FIELDS, 'memberId'];

/** One query, so one moment's roster. Its batches are parsed, and let go, one at a time. */
export const readEntries = async function* (
  tx: Transaction,
  teamId: string,
  selection: RosterSelection,
) {
  const batches = await tx.$queryRaw<{ json: string }[]>`
    SELECT json_agg(cells ORDER BY n)::text AS json FROM (
      SELECT json_build_array(${RECORD_COLUMNS}, r.membership_id) AS cells,
        row_number() OVER (ORDER BY ${RANK.newest}, r.sort_name, r.id) - 1 AS n
      FROM roster_records r WHERE ${isSelected(teamId, selection)}) numbered
    GROUP BY n / ${Prisma.raw(String(BATCH_SIZE))} ORDER BY min(n)`;
  for (let batch = batches.shift(); batch; batch = batches.shift()) {
    yield (JSON.parse(batch.json) as unknown[][]).map(
      (cells) =>
        Object.fromEntries(
          STORED_FIELDS.map((field, at) => [field, cells[at]]),
        ) as unknown as StoredEntry,
    );
    await breathe();
  }
};
