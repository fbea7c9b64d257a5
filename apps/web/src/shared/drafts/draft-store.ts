import { tryStorage } from '@/shared/storage';
import type { Attempt } from '@/shared/writes';

const PREFIX = 'draft:';
const LIFETIME_MS = 30 * 24 * 60 * 60_000;

export interface Draft {
  /** What the form started from, by which its own edits are told from later saves. */
  base: unknown;
  values: unknown;
  /** Set while it is not known whether these values were saved. */
  attempt?: Attempt;
}

export const readDraft = (key: string): Draft | undefined =>
  tryStorage((storage) => {
    const draft = JSON.parse(storage.getItem(PREFIX + key) ?? 'null') as
      (Draft & { savedAt: number }) | null;
    return draft && Date.now() - draft.savedAt < LIFETIME_MS ? draft : undefined;
  });

export const writeDraft = (key: string, draft: Draft): void =>
  tryStorage((storage) =>
    storage.setItem(PREFIX + key, JSON.stringify({ ...draft, savedAt: Date.now() })),
  );

/** Deletes the drafts whose keys start like this: by default, all. */
export const forgetDrafts = (keyStart = ''): void =>
  tryStorage((storage) => {
    for (const key of Object.keys(storage)) {
      if (key.startsWith(PREFIX + keyStart)) storage.removeItem(key);
    }
  });
