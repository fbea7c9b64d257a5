import { isKnownFirstName } from '../roster';
import { parseClassYear } from '../years';
import { pastedPersonSchema } from './schemas';
import type { Addressee } from './sending';

export interface PastedPerson extends Addressee {
  email: string;
}

const WORD = /[^\s<>,;:"()[\]]+/g;
const YEAR = /(?:class of )?['‘’]?\b\d{2,4}\b/i;
/** A first and a last name. With more cells there is no telling which are the name. */
const MOST_NAME_CELLS = 2;

/** People write a space after a comma, as in "Wren, Ada". Spreadsheets do not. */
const BETWEEN_CELLS = /[\t;]|,(?! )/;

const readEntry = (around: string, email: string) => {
  const year = YEAR.exec(around)?.[0] ?? '';
  const classYear = parseClassYear(year);
  const cells = around
    .replace(classYear ? year : '', '')
    .replace(/mailto:|[<>"()[\]:]/gi, ' ')
    .split(BETWEEN_CELLS)
    .map((cell) =>
      cell
        .split(',')
        .flatMap((part) => part.trim().replace(/^- | -$/g, '') || [])
        .join(', '),
    )
    .filter(Boolean);
  return { cells, email, classYear };
};

type Entry = ReturnType<typeof readEntry>;

/** Two columns of names have one order all the way down, which the familiar first names give away. */
const areSurnamesFirst = (entries: Entry[]) => {
  const knownIn = (column: number) =>
    entries.filter(
      ({ cells }) =>
        cells.length === MOST_NAME_CELLS && isKnownFirstName(cells[column]?.split(' ')[0]),
    ).length;
  return knownIn(1) > knownIn(0);
};

const personOf = ({ cells, email, classYear }: Entry, isSurnameFirst: boolean) => {
  const name = (isSurnameFirst ? [...cells].reverse() : cells).join(' ');
  if (cells.length > MOST_NAME_CELLS || !/\p{L}/u.test(name)) return undefined;
  return pastedPersonSchema.safeParse({ name, email, classYear }).data;
};

/** One address takes the whole line as its name. Of several, as in a To field, each takes what precedes it. */
const entriesOn = (line: string) => {
  const addresses = [...line.matchAll(WORD)].filter(([word]) => word.includes('@'));
  let from = 0;
  return addresses.map(({ 0: email, index }) => {
    const before = line.slice(from, index);
    from = index + email.length;
    return readEntry(addresses.length === 1 ? `${before}\t${line.slice(from)}` : before, email);
  });
};

/** Reads names and addresses from a spreadsheet's rows, a mail's To field or typed lines. */
export const readPastedPeople = (text: string) => {
  const people: PastedPerson[] = [];
  const unread: string[] = [];
  const lines = text
    .split(/[\r\n]+/)
    .flatMap((line) => (line.trim() ? { line, entries: entriesOn(line) } : []));
  const isSurnameFirst = areSurnamesFirst(lines.flatMap(({ entries }) => entries));
  for (const { line, entries } of lines) {
    const found = entries.map((entry) => personOf(entry, isSurnameFirst));
    for (const person of found) if (person) people.push(person);
    if (found.length === 0 || found.includes(undefined)) unread.push(line.trim());
  }
  return { people, unread };
};
