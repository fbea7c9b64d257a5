import {
  EXPORT_HEADINGS,
  ROSTER_TEXT_FIELDS,
  ROSTER_TEXT_LIMITS,
  type RosterEntry,
  type RosterTextField,
  tidyText,
} from '@alumni/domain/roster';
import type { Meaning } from '@alumni/domain/roster-import';

import { NAME_MEANINGS, STAFF, holdsRoles } from './guess-columns';
import {
  addNotes,
  aliveIn,
  classYearIn,
  emailIn,
  listIn,
  phoneIn,
  placeIn,
  seasonsIn,
  townAndSchoolIn,
  undatedIn,
} from './read-fields';
import { type Person, nameColumns } from './read-person';
import { type RowReader, quoted } from './row-reader';

/** What a row says. Null is a blank, which erases nothing when records are updated. */
export type RowEntry = Omit<RosterEntry, 'stillAlive'> & { stillAlive: boolean | null };

const MAY_HAVE_LINES: Meaning[] = ['ignore', 'notes', 'awards', 'knownCompanies'];

/** Cells that have slid out of their columns would all be read as something else. */
const checkShape = (row: RowReader) => {
  const { table, cells } = row;
  const { separator, columns } = table.layout;
  const extra = cells.slice(table.width).find((cell) => cell.trim());
  const broken = columns.find(
    ({ index, meaning }) =>
      /[\r\n]/.test(cells[index]?.trim() ?? '') && !MAY_HAVE_LINES.includes(meaning),
  );
  const takesInRows = separator && broken && cells[broken.index]?.includes(separator);
  const isName = broken && NAME_MEANINGS.includes(broken.meaning);
  if (broken && (isName || takesInRows))
    row.doubt(`${broken.heading} runs over several lines, which were joined.`, broken);
  if (takesInRows && isName) {
    row.error(
      'A quotation mark (") opens the name and takes in the rows below. In the file, remove it or add the closing one.',
    );
  } else if (extra) {
    row.error(
      `${quoted(extra)} has no heading above it. If a cell was split in two, join it again and move the later cells back.`,
      ...cells.map((_, index) => ({ index })),
    );
  }
};

const checkPerson = (row: RowReader, name: string | null) => {
  const { table, cells } = row;
  if (!name) row.error('"Name" is a required field.', ...nameColumns(table));
  else if (/[\d@]/.test(name))
    row.doubt(
      `${quoted(name)} does not look like a name, but would become a record.`,
      ...nameColumns(table),
    );
  else if (!name.includes(' '))
    row.doubt(`${quoted(name)} is only one word of a name.`, ...nameColumns(table));

  if (table.isOwnExport) return;
  const role = table.layout.columns.find(
    ({ index, heading, meaning }) =>
      (meaning === 'position' || holdsRoles(heading)) && STAFF.test(cells[index] ?? ''),
  );
  if (name && role) {
    row.doubt(
      `${quoted(name)} is listed as ${quoted(cells[role.index] ?? '')}, and may not have been a player. Skip the row to leave them out.`,
    );
  }
};

const checkLengths = (row: RowReader, texts: Record<RosterTextField, string | null>) => {
  for (const field of ROSTER_TEXT_FIELDS) {
    const limit = ROSTER_TEXT_LIMITS[field];
    if ((texts[field]?.length ?? 0) <= limit) continue;
    const columns = field === 'name' ? nameColumns(row.table) : row.table.columnsOf(field);
    row.error(`${EXPORT_HEADINGS[field]} must be ${limit} characters or fewer.`, ...columns);
  }
};

/** `person` is what the row's name says, which the row's own columns outrank. */
export const readRow = (row: RowReader, person: Person): RowEntry => {
  checkShape(row);
  const name = tidyText('name', person.name);
  checkPerson(row, name);

  const classYear = classYearIn(row) ?? person.classYear ?? null;
  const stillAlive = person.isDeceased ? false : aliveIn(row);
  const { town, school } = townAndSchoolIn(row);
  const typed: Record<Exclude<RosterTextField, 'name' | 'notes'>, string> = {
    email: emailIn(row, person.addresses),
    phone: phoneIn(row),
    formerName: row.text('formerName') || (person.formerName ?? ''),
    seasons: seasonsIn(row) || (person.seasons ?? ''),
    position: listIn(row, 'position'),
    awards: listIn(row, 'awards'),
    major: listIn(row, 'major'),
    knownCompanies: listIn(row, 'knownCompanies'),
    hometown: placeIn(row, 'hometown') || town,
    highSchool: row.text('highSchool') || school,
    likelyLocation: placeIn(row, 'likelyLocation'),
    height: undatedIn(row, 'height'),
    jerseyNumber: undatedIn(row, 'jerseyNumber'),
    weight: row.text('weight'),
    likelyIndustry: row.text('likelyIndustry'),
    linkedinUrl: row.text('linkedinUrl'),
  };
  if (person.remark) row.notes.push(person.remark);
  addNotes(row);

  const texts = { name, notes: tidyText('notes', row.notes.join('\n')) } as Record<
    RosterTextField,
    string | null
  >;
  for (const field of Object.keys(typed) as (keyof typeof typed)[])
    texts[field] = tidyText(field, typed[field]);
  checkLengths(row, texts);
  return {
    ...texts,
    name: name ?? '',
    classYear,
    stillAlive,
    isJoined: /^true$/i.test(row.text('isJoined')),
  };
};
