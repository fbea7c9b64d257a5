import type { PlaceAnswer } from '@alumni/domain/fields';
import type { Place } from '@alumni/domain/places';

import type { Transaction } from '../../platform/runtime';
import { placeById, resolvePlace } from '../places';

export interface PinnedPlace {
  text: string | null;
  place: Place | null;
}

/** A picked place pins the text as it is; unpicked text is pinned only if it names a single place. */
export const pinPlace = (answer: PlaceAnswer): PinnedPlace => {
  if (!answer.text) return { text: null, place: null };
  const picked = answer.placeId === null ? undefined : placeById(answer.placeId);
  if (picked) return { text: answer.text, place: picked };
  const named = resolvePlace(answer.text);
  return { text: named?.label ?? answer.text, place: named ?? null };
};

/** Copies places from the bundled list into the table that rows refer to. */
export const storePlaces = async (tx: Transaction, places: (Place | null)[]): Promise<void> => {
  // In one order, so that two saves naming the same new places cannot deadlock.
  const data = places.filter((place) => place !== null).sort((a, b) => a.id - b.id);
  if (data.length > 0) await tx.place.createMany({ data, skipDuplicates: true });
};
