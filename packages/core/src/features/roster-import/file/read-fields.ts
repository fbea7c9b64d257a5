import { EXPORT_HEADINGS, cellText } from '@alumni/domain/roster';
import { EARLIEST_CLASS_YEAR, latestClassYear } from '@alumni/domain/years';

import { sampleOf } from './guess-columns';
import { exactHint, isAboutRelative } from './headings';
import {
  DATE,
  MENTIONS_DEATH,
  ONLY_A_DEATH,
  SAYS_NOTHING,
  hasStrayWords,
  heightFromDate,
  isVagueYear,
  readAddresses,
  readAlive,
  readClassYear,
} from './read-cells';
import { type RowReader, quoted } from './row-reader';

export const classYearIn = (row: RowReader): number | null => {
  const cell = row.one('classYear');
  if (!cell) return null;
  const year = readClassYear(cell.text);
  if (year) return year;

  const what = `Class Year ${quoted(cell.text)}`;
  if (isVagueYear(cell.text)) {
    row.doubt(`${what} is not one year, so it went to the notes.`, cell.column);
    row.note(cell);
  } else if (/^\d+$/.test(cell.text))
    row.error(
      `${what} must be from ${EARLIEST_CLASS_YEAR} to ${latestClassYear()}, or empty.`,
      cell.column,
    );
  else row.error(`${what} must be a valid number or empty.`, cell.column);
  return null;
};

/** Sheets with no column for it note a death wherever there is room. */
const notesADeath = (row: RowReader): boolean => {
  const { table, cells } = row;
  const index = cells.findIndex(
    (cell, at) => MENTIONS_DEATH.test(cell) && !isAboutRelative(table.headingOf(at)),
  );
  if (index < 0 || table.isOwnExport) return false;
  const text = cellText(cells[index] ?? '');
  const isTheirs = ONLY_A_DEATH.test(sampleOf(text));
  const reading = isTheirs
    ? 'so they are In memoriam'
    : 'but they count as living. If they have died, make it just "Deceased"';
  row.doubt(`${table.headingOf(index)} says ${quoted(text)}, ${reading}.`, { index });
  return isTheirs;
};

/** Null if the row does not say. One column that says dead outweighs another left at its default. */
export const aliveIn = (row: RowReader): boolean | null => {
  const answers = [...row.all('stillAlive'), ...row.all('deceased')].map((cell) => {
    const isAlive = readAlive(cell.text, cell.column.meaning === 'deceased');
    if (isAlive === null)
      row.doubt(
        `${quoted(cell.text)} is neither TRUE nor FALSE, so Still Alive was left unset.`,
        cell.column,
      );
    else if (/\d\d/.test(cell.text)) row.note(cell);
    return isAlive;
  });
  return answers.includes(false) || notesADeath(row) ? false : answers.includes(true) || null;
};

/** The first address. Any others go to the notes. */
export const emailIn = (row: RowReader, besideName: string[] = []): string => {
  const found = row.all('email').flatMap((cell) => {
    const { addresses, rest } = readAddresses(cell.text);
    if (addresses.length > 0 && !hasStrayWords(rest)) return addresses;
    if (SAYS_NOTHING.test(cell.text) || /^deceased$/i.test(cell.text)) return [];
    row.doubt(
      `${quoted(cell.text)} is not an email address, so it went to the notes.`,
      cell.column,
    );
    row.note(cell);
    return [];
  });
  const [first = '', ...others] = new Set([...found, ...besideName]);
  if (others.length > 0) row.notes.push(`Other email: ${others.join(', ')}`);
  return first;
};

export const phoneIn = (row: RowReader): string => {
  const cell = row.one('phone');
  if (!cell || (SAYS_NOTHING.test(cell.text) && !row.table.isOwnExport)) return '';
  if (!/^\d(?:\.\d+)?E\+\d\d$/i.test(cell.text)) return cell.text.replaceAll(' ::: ', ', ');
  row.doubt(
    `Phone ${quoted(cell.text)} has lost digits in a spreadsheet, and was left blank.`,
    cell.column,
  );
  return '';
};

/** A city, with the state that has the nearest column after it or, for a lone pair, anywhere. */
export const placeIn = (row: RowReader, meaning: 'hometown' | 'likelyLocation'): string => {
  const city = row.one(meaning);
  if (!city || city.text.includes(',')) return city?.text ?? '';
  const cities = row.table.columnsOf(meaning);
  const own = row
    .all(meaning === 'hometown' ? 'homeState' : 'state')
    .filter(
      ({ column: { index } }) =>
        cities.length === 1 ||
        (index > city.column.index &&
          !cities.some((other) => other.index > city.column.index && other.index < index)),
    )
    .sort(
      (a, b) =>
        Math.abs(a.column.index - city.column.index) - Math.abs(b.column.index - city.column.index),
    );
  return own[0] ? `${city.text}, ${own[0].text}` : city.text;
};

export const townAndSchoolIn = (row: RowReader) => {
  const both = row.text('hometownAndSchool');
  const [, town = both, school = ''] =
    /^([^/]*)\/(.*)$/.exec(both) ?? /^([^(]*)\((.*)\)$/.exec(both) ?? [];
  return { town: cellText(town), school };
};

/** The fields that a spreadsheet is apt to turn into dates. */
export const undatedIn = (row: RowReader, field: 'height' | 'jerseyNumber'): string => {
  const cell = row.one(field);
  if (!cell || !DATE.test(cell.text)) return cell?.text ?? '';
  const height = field === 'height' ? heightFromDate(cell.text) : null;
  row.doubt(
    `${EXPORT_HEADINGS[field]} ${quoted(cell.text)} looks like something a spreadsheet turned into a date, and ${height ? `was read as ${height}` : 'went to the notes'}.`,
    cell.column,
  );
  if (!height) row.note(cell);
  return height ?? '';
};

/** Two columns of single years are the first season and the last. */
export const seasonsIn = (row: RowReader): string => {
  const cells = row.all('seasons');
  for (const { text, column } of cells.filter(({ text }) => DATE.test(text)))
    row.doubt(
      `Seasons ${quoted(text)} looks like something a spreadsheet turned into a date.`,
      column,
    );
  const texts = [...new Set(cells.map(({ text }) => text))];
  const isSpan =
    row.table.columnsOf('seasons').length === 2 && texts.every((text) => /^\d{4}$/.test(text));
  return isSpan ? texts.sort().join('-') : texts.join(', ');
};

/** For the fields that hold several things anyway. */
export const listIn = (row: RowReader, field: 'position' | 'awards' | 'major' | 'knownCompanies') =>
  [...new Set(row.all(field).map(({ typed }) => typed.trim()))].join(', ');

/** A column of notes is taken as it is; any other is labelled with its heading. */
export const addNotes = (row: RowReader): void => {
  const own: string[] = [];
  for (const cell of row.all('notes').sort((a, b) => a.column.index - b.column.index)) {
    if (exactHint(cell.column.heading) === 'notes') own.push(cell.typed);
    else row.note(cell);
  }
  row.notes.unshift(...own);
};
