import { parseJerseys } from '@alumni/domain/members';
import {
  EXPORT_HEADINGS,
  IMPORT_TIMEOUT_MS,
  ROSTER_TEXT_FIELDS,
  type RosterEntry,
  shownYearOf,
} from '@alumni/domain/roster';
import {
  IMPORT_LIMITS,
  type RosterPreview,
  rosterUploadSchema,
} from '@alumni/domain/roster-import';
import { excerpt } from '@alumni/domain/text';

import { defineRead } from '../../platform/operation';
import { inTransaction } from '../../platform/team-lock';
import { asAdminsSee, mapInTurns, readWholeRoster, whenNextInLine } from '../roster';
import type { FileRow } from './file/read-roster-file';
import { type Plan, type Update, effectOf, planImport } from './plan-import';
import { readUpload, weighUpload } from './read-upload';

const SHOWN_ACCENTED = 8;
const LONGEST_DETAIL = 80;

const listed = <Item, Shown>(items: Item[], show: (item: Item) => Shown) => ({
  items: items.slice(0, IMPORT_LIMITS.listed).map(show),
  total: items.length,
});

const itemOf = ({ entry }: FileRow) => ({
  name: entry.name,
  classYear: entry.classYear,
  shownYear: shownYearOf(entry),
  jerseys: parseJerseys(entry.jerseyNumber ?? ''),
  hometown: entry.hometown,
  highSchool: entry.highSchool,
  stillAlive: entry.stillAlive ?? true,
});

const personOf = (entry: RosterEntry) => ({
  name: entry.name,
  shownYear: shownYearOf(entry),
  isJoined: entry.isJoined,
});

const detailsOf = (entry: RosterEntry) =>
  ROSTER_TEXT_FIELDS.flatMap((field) => {
    const text = field !== 'name' && entry[field];
    if (!text) return [];
    return `${EXPORT_HEADINGS[field]}: ${text.length > LONGEST_DETAIL ? excerpt(text, LONGEST_DETAIL) : text}`;
  })
    .concat(entry.stillAlive ? [] : 'In memoriam')
    .join(' · ');

const weightOf = ({ before, fields }: Update) =>
  2 * Number(before.isJoined) + Number(fields.includes('name'));

const describe = (plan: Plan) => {
  const joined = plan.removed.filter(({ isJoined }) => isJoined);
  return {
    added: listed(plan.added, (entry) => ({ ...personOf(entry), details: detailsOf(entry) })),
    changed: listed(
      plan.changed.toSorted((a, b) => weightOf(b) - weightOf(a)),
      ({ before, after, fields }) => ({
        ...personOf(before),
        changes: fields.map((field) => ({
          field,
          from: asAdminsSee(before)[field],
          to: after[field],
        })),
      }),
    ),
    removed: {
      ...listed([...joined, ...plan.removed.filter(({ isJoined }) => !isJoined)], personOf),
      joined: joined.length,
    },
    unchanged: plan.unchanged,
  };
};

/** Names first. A letter that was decoded wrongly may have become any mark at all. */
const accentedIn = (rows: FileRow[]) => {
  const found = new Set<string>();
  for (const field of [
    'name',
    'hometown',
    'highSchool',
    'likelyLocation',
    'knownCompanies',
  ] as const) {
    for (const { entry } of rows) {
      const text = entry[field];
      if (found.size < SHOWN_ACCENTED && text && /\P{ASCII}/u.test(text))
        found.add(excerpt(text, 60));
    }
  }
  return [...found];
};

export const previewRosterImport = defineRead({
  access: 'roster.manage',
  input: rosterUploadSchema,
  timeoutMs: IMPORT_TIMEOUT_MS,
  run: async (context) =>
    whenNextInLine(await weighUpload(context), async (): Promise<RosterPreview> => {
      const { file, checksum } = await readUpload(context);
      const stored = await inTransaction(
        (tx) => readWholeRoster(tx, context.teamId),
        IMPORT_TIMEOUT_MS,
      );
      const plan = await planImport(file, stored, context.input.mode);
      const { errors, warnings, ...problems } = file.problems.report();
      const notices = file.table?.notices ?? [];
      return {
        items: await mapInTurns(file.rows, itemOf),
        errors: file.failure ? [file.failure] : errors,
        warnings: [...notices, ...warnings],
        notices,
        ...problems,
        skippedRows: file.skippedRows,
        layout: file.table?.layout ?? null,
        accented: accentedIn(file.rows),
        rosterSize: stored.length,
        ...describe(plan),
        effect: await effectOf(plan),
        checksum,
      };
    }),
});
