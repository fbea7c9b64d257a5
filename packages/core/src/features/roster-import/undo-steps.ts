import { hash } from 'node:crypto';

import { ROSTER_FIELDS, type RosterEntry } from '@alumni/domain/roster';

import type { Link, StoredEntry } from '../roster';
import type { MatchHistory } from './match-history';
import type { Outreach } from './outreach';
import type { Update } from './plan-import';

/** What an import did, kept as JSON so that it can be undone without undoing anything since. */
export interface UndoSteps {
  /** By id, the `digestOf` each record that it added. */
  added: Record<string, string>;
  changed: { id: string; before: Partial<RosterEntry>; after: Partial<RosterEntry> }[];
  removed: StoredEntry[];
  /** What its matching linked. */
  linked: (Link & { wasJoined: boolean })[];
  /** Of the removed and the linked records. */
  history: MatchHistory[];
  outreach: Outreach;
}

export const digestOf = (entry: RosterEntry): string =>
  hash('sha256', JSON.stringify(ROSTER_FIELDS.map((field) => entry[field])), 'base64url').slice(
    0,
    16,
  );

export const changeOf = ({ before, after, fields }: Update): UndoSteps['changed'][number] => {
  const changedIn = (entry: RosterEntry) =>
    Object.fromEntries(fields.map((field) => [field, entry[field]]));
  return { id: before.id, before: changedIn(before), after: changedIn(after) };
};
