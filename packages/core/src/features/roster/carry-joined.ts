import { hash } from 'node:crypto';

import {
  ROSTER_FIELDS,
  type RosterEntry,
  areGenerationsApart,
  groupBy,
  shownYearOf,
} from '@alumni/domain/roster';
import { fold } from '@alumni/domain/text';

import { inTurns } from './in-turns';

/** As little of a record as it takes to know it again. */
export const personOf = (entry: RosterEntry, memberId: string | null = null) => ({
  everyField: hash(
    'sha256',
    JSON.stringify(ROSTER_FIELDS.map((field) => field !== 'isJoined' && entry[field])),
    'base64',
  ),
  name: fold(entry.name),
  email: entry.email,
  year: shownYearOf(entry),
  isJoined: entry.isJoined,
  memberId,
});

export type Person = ReturnType<typeof personOf>;

type Sign = (person: Person) => string | null;

const identical: Sign = ({ everyField }) => everyField;

/** From the surest sign that two records are one person to the least. */
const SIGNS: Sign[] = [
  identical,
  ({ email, name, year }) => email && `${email} ${name} ${year ?? ''}`,
  ({ name, year }) => `${name} ${year ?? ''}`,
  ({ email, year }) => email && `${email} ${year ?? ''}`,
  ({ email, name }) => email && `${email} ${name}`,
];

const joinedFirst = (a: Person, b: Person) => Number(b.isJoined) - Number(a.isJoined);

/** For each new entry whose person was Joined, their old record, which leads to their profile. */
export const carryJoined = async (old: Person[], entries: RosterEntry[]) => {
  const carried = new Map<RosterEntry, Person>();
  const unpaired = { old: new Set(old), fresh: new Map<Person, RosterEntry>() };
  for await (const batch of inTurns(entries))
    for (const entry of batch) unpaired.fresh.set(personOf(entry), entry);

  for (const sign of SIGNS) {
    if (![...unpaired.old].some(({ isJoined }) => isJoined)) break;
    const successors = groupBy(unpaired.fresh.keys(), sign);
    for await (const groups of inTurns([...groupBy(unpaired.old, sign)])) {
      for (const [key, before] of groups) {
        const after = (successors.get(key) ?? []).sort(joinedFirst);
        // Identical records are interchangeable; between other namesakes, nothing is guessed.
        if (sign !== identical && (before.length > 1 || after.length > 1)) continue;
        before.sort(joinedFirst).forEach((was, index) => {
          const now = after[index];
          const entry = now && unpaired.fresh.get(now);
          if (!entry || areGenerationsApart(was.year, now.year)) return;
          if (was.isJoined) carried.set(entry, was);
          unpaired.old.delete(was);
          unpaired.fresh.delete(now);
        });
      }
    }
  }
  return carried;
};
