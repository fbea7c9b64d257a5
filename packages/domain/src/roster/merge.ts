import { fold } from '../text';
import { EXPORT_HEADINGS, PLACE_FIELDS, ROSTER_TEXT_FIELDS } from './columns';
import type { RosterEntry } from './record';

const MERGED_FIELDS = [
  ...ROSTER_TEXT_FIELDS.filter((field) => field !== 'notes'),
  'classYear',
] as const;

const differ = (a: string | number | null, b: string | number | null) =>
  a !== null && b !== null && fold(String(a)) !== fold(String(b));

type Mergeable = RosterEntry & { memberId?: string | null; hidesPlaces?: boolean };

/** The kept record, with its blanks filled from the other. Whatever else that says, but for hidden places, goes to the notes. */
export const mergeEntries = <Entry extends Mergeable>(kept: Entry, other: Mergeable): Entry => {
  const both = [kept, other];
  const hidden: readonly string[] = both.some(({ hidesPlaces }) => hidesPlaces) ? PLACE_FIELDS : [];
  const others = MERGED_FIELDS.filter(
    (field) => differ(kept[field], other[field]) && !hidden.includes(field),
  ).map((field) => `Other ${EXPORT_HEADINGS[field]}: ${other[field] ?? ''}`);
  const notes = [...new Set([kept.notes, other.notes, ...others])].filter(Boolean).join('\n');
  return {
    ...kept,
    ...Object.fromEntries(MERGED_FIELDS.map((field) => [field, kept[field] ?? other[field]])),
    notes: notes || null,
    // An old duplicate does not bury someone who has joined.
    stillAlive:
      both.find(({ memberId }) => memberId)?.stillAlive ?? (kept.stillAlive && other.stillAlive),
    isJoined: kept.isJoined || other.isJoined,
  };
};
