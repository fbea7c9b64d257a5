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

const personOf = (around: string, email: string): PastedPerson | undefined => {
  const year = YEAR.exec(around)?.[0] ?? '';
  const classYear = parseClassYear(year);
  const cells = around
    .replace(classYear ? year : '', '')
    .replace(/mailto:|[<>"()[\]:]/gi, ' ')
    .split(/[\t;]/)
    .map((cell) =>
      cell
        .split(',')
        .flatMap((part) => part.trim().replace(/^- | -$/g, '') || [])
        .join(', '),
    )
    .filter(Boolean);
  const name = cells.join(' ');
  if (cells.length > MOST_NAME_CELLS || !/\p{L}/u.test(name)) return undefined;
  return pastedPersonSchema.safeParse({ name, email, classYear }).data;
};

/** One address takes the whole line as its name. Of several, as in a To field, each takes what precedes it. */
const peopleOn = (line: string) => {
  const addresses = [...line.matchAll(WORD)].filter(([word]) => word.includes('@'));
  let from = 0;
  return addresses.map(({ 0: email, index }) => {
    const before = line.slice(from, index);
    from = index + email.length;
    return personOf(addresses.length === 1 ? `${before}\t${line.slice(from)}` : before, email);
  });
};

/** Reads names and addresses from a spreadsheet's rows, a mail's To field or typed lines. */
export const readPastedPeople = (text: string) => {
  const people: PastedPerson[] = [];
  const unread: string[] = [];
  for (const line of text.split(/[\r\n]+/).filter((each) => each.trim())) {
    const found = peopleOn(line);
    for (const person of found) if (person) people.push(person);
    if (found.length === 0 || found.includes(undefined)) unread.push(line.trim());
  }
  return { people, unread };
};
