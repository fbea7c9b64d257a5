import { fold } from '../text';
import { EXPORT_HEADINGS, ROSTER_TEXT_FIELDS } from './columns';
import type { RosterEntry } from './record';

const MERGED_FIELDS = [
  ...ROSTER_TEXT_FIELDS.filter((field) => field !== 'notes'),
  'classYear',
] as const;

const differ = (a: string | number | null, b: string | number | null) =>
  a !== null && b !== null && fold(String(a)) !== fold(String(b));

/** The kept record, with its blanks filled from the other. Whatever else that says goes to the notes. */
export const mergeEntries = <Entry extends RosterEntry>(kept: Entry, other: RosterEntry): Entry => {
  const others = MERGED_FIELDS.filter((field) => differ(kept[field], other[field])).map(
    (field) => `Other ${EXPORT_HEADINGS[field]}: ${other[field] ?? ''}`,
  );
  const notes = [...new Set([kept.notes, other.notes, ...others])].filter(Boolean).join('\n');
  return {
    ...kept,
    ...Object.fromEntries(MERGED_FIELDS.map((field) => [field, kept[field] ?? other[field]])),
    notes: notes || null,
    stillAlive: kept.stillAlive && other.stillAlive,
    isJoined: kept.isJoined || other.isJoined,
  };
};
