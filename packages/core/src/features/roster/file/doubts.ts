import { EXPORT_HEADINGS, type RosterEntry } from '@alumni/domain/roster';
import { countOf, fold } from '@alumni/domain/text';

import { quoted } from './read-row';

const MONTH = '(?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)';
const DATE = new RegExp(String.raw`^(?:\d+-${MONTH}|${MONTH}-\d+|\d+/\d+/\d{4})$`, 'i');
const NOT_A_NAME = /\d|^(?:grand )?totals?\b|^(?:notes?|source):|^\*/i;

const SHOWN_PER_KIND = 5;

/** Gathers what is imported but deserves a look. A few rows of each kind are named. */
export const collectDoubts = () => {
  const kinds = new Map<string, { count: number; shown: string[] }>();
  const firstRows = new Map<string, number>();

  const note = (kind: string, row: number, message: string) => {
    const doubts = kinds.get(kind) ?? { count: 0, shown: [] };
    kinds.set(kind, doubts);
    if (doubts.count++ < SHOWN_PER_KIND) doubts.shown.push(`Row ${row}: ${message}`);
  };

  const check = (row: number, entry: RosterEntry, unclearAlive: string | null) => {
    const { name, classYear, seasons } = entry;
    if (NOT_A_NAME.test(name))
      note('name', row, `${quoted(name)} does not look like a name, but would become a record.`);
    else if (!name.includes(' ')) note('word', row, `${quoted(name)} is only one word of a name.`);
    if (unclearAlive)
      note(
        'alive',
        row,
        `${quoted(unclearAlive)} is neither TRUE nor FALSE, so Still Alive was left unset.`,
      );
    for (const field of ['height', 'jerseyNumber', 'seasons'] as const) {
      const text = entry[field] ?? '';
      if (DATE.test(text))
        note(
          field,
          row,
          `${EXPORT_HEADINGS[field]} ${quoted(text)} looks like something a spreadsheet turned into a date.`,
        );
    }
    const person = `${fold(name)} ${classYear ?? seasons ?? ''}`;
    const first = firstRows.get(person);
    if (first === undefined) firstRows.set(person, row);
    else
      note(
        'twice',
        row,
        `${quoted(name)} has the same name and year as row ${first}. Both are kept.`,
      );
  };

  const list = () =>
    [...kinds.values()].flatMap(({ count, shown }) =>
      count > shown.length
        ? [...shown, `…and ${countOf(count - shown.length, 'more row')} like that.`]
        : shown,
    );

  return { note, check, list };
};
