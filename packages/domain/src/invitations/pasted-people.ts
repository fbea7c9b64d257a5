import { isKnownFirstName } from '../roster';
import { parseClassYear } from '../years';
import { pastedPersonSchema } from './schemas';
import type { Addressee } from './sending';

export interface PastedPerson extends Addressee {
  email: string;
}

const WORD = /[^\s<>,;:"()[\]]+/g;
/** Two digits alone may as well be a jersey. */
const YEAR = /(?:class of ['‘’]?|['‘’])\d{2}\b|(?:class of )?\b\d{4}\b/i;
const PHONE = /\(?\d{3}\)?[ .-]?\d{3}[ .-]?\d{4}/g;
/** A mail header's name, a bullet or a list's numbering. */
const LINE_MARKER = /^\s*(?:(?:to|cc|bcc|from):|[•·▪*]|\d{1,3}[.)](?![^\s<,;]*@))/i;
/** An aside such as "(Peg)" keeps its brackets, so that it is never taken for a surname. */
const ASIDE_OR_CLUTTER = /(\(\p{L}[^()]*\))|mailto:|[<>"()[\]:#+]|\b\d+\b/giu;
const LOOSE_ENDS = /^[\s\p{Pd}]+|(?<![\s\p{Pd}])[\s\p{Pd}]+$/gu;
/** Outlook writes 'Ada Wren' <ada@example.org>. */
const QUOTED = /^'(.*)'$/;
const BEFORE_SECOND_ADDRESS = /^\s*(?:or|and|\/)\s*$/i;
/** A first and a last name. With more cells there is no telling which are the name. */
const MOST_NAME_CELLS = 2;

/** People write a space after a comma, as in "Wren, Ada". Spreadsheets do not. */
const BETWEEN_CELLS = /[\t;|]|,(?! )| \p{Pd} /u;

const cellsOf = (text: string) =>
  text
    .replace(YEAR, '')
    .split(BETWEEN_CELLS)
    .map((cell) =>
      cell
        .replace(ASIDE_OR_CLUTTER, '$1 ')
        .split(',')
        .filter((part) => /\p{L}/u.test(part))
        .map((part) => part.replace(LOOSE_ENDS, '').replace(QUOTED, '$1'))
        .join(', '),
    )
    .filter(Boolean);

/** The name is on one side of the address. What follows both is a city, a phone or a remark. */
const readEntry = (before: string, address: string, after: string) => {
  const leading = cellsOf(before);
  return {
    cells: leading.length > 0 ? leading : cellsOf(after),
    email: address.replace(/\.$/, '').replace(QUOTED, '$1'),
    classYear: parseClassYear(YEAR.exec(`${before}\t${after}`.replace(PHONE, ''))?.[0] ?? ''),
  };
};

type Entry = ReturnType<typeof readEntry>;

/** Columns have one order all the way down, which the familiar first names give away. */
const firstColumnOf = (entries: Entry[]) => {
  const rows = entries.flatMap(({ cells }) => (cells.length > 1 ? [cells] : []));
  const knownIn = (column: number) =>
    rows.filter((cells) => isKnownFirstName(cells[column]?.split(' ')[0])).length;
  if (knownIn(1) > knownIn(0)) return 'surnames';
  // One cell of two words may be a Mary Ann.
  const whole = rows.filter(([first]) => first?.includes(' '));
  return whole.length > Math.max(1, rows.length / 2) ? 'whole names' : 'first names';
};

const personOf = ({ cells, ...rest }: Entry, firstColumn: ReturnType<typeof firstColumnOf>) => {
  const parts = firstColumn === 'whole names' && cells[0]?.includes(' ') ? [cells[0]] : [...cells];
  if (parts.length > MOST_NAME_CELLS) return undefined;
  if (firstColumn === 'surnames') parts.reverse();
  return pastedPersonSchema.safeParse({ name: parts.join(' '), ...rest }).data;
};

/** One address has the whole line. Of several, as in a To field, each takes what precedes it. */
const entriesOn = (typed: string) => {
  const line = typed.replace(LINE_MARKER, '');
  const addresses = [...line.matchAll(WORD)].filter(([word]) => word.includes('@'));
  let from = 0;
  return addresses.flatMap(({ 0: address, index }, place) => {
    const before = line.slice(from, index);
    from = index + address.length;
    if (place > 0 && BEFORE_SECOND_ADDRESS.test(before)) return [];
    return readEntry(before, address, addresses.length === 1 ? line.slice(from) : '');
  });
};

/** Reads names and addresses from a spreadsheet's rows, a mail's To field or typed lines. */
export const readPastedPeople = (text: string) => {
  const people: PastedPerson[] = [];
  const unread: string[] = [];
  const lines = text
    .split(/[\r\n]+/)
    .flatMap((line) => (line.trim() ? { line, entries: entriesOn(line) } : []));
  const firstColumn = firstColumnOf(lines.flatMap(({ entries }) => entries));
  for (const { line, entries } of lines) {
    const found = entries.map((entry) => personOf(entry, firstColumn));
    for (const person of found) if (person) people.push(person);
    if (found.length === 0 || found.includes(undefined)) unread.push(line.trim());
  }
  return { people, unread };
};
