import { isSame } from '@alumni/domain/edits';

const isGroup = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

/** A place's text and its pin make sense only together. */
const isPlace = (group: object) => 'placeId' in group;

/** Applies to `saved` the edits that turned `base` into `edited`, so that nothing typed is dropped. */
export const replayEdits = (saved: unknown, base: unknown, edited: unknown): unknown => {
  if (isGroup(saved) && isGroup(base) && isGroup(edited) && !isPlace(edited)) {
    const names = Object.keys({ ...saved, ...edited });
    return Object.fromEntries(
      names.map((name) => [name, replayEdits(saved[name], base[name], edited[name])]),
    );
  }
  return isSame(edited, base) ? saved : edited;
};
