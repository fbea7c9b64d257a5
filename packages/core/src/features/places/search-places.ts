import * as z from 'zod';

import { placeId, searchText } from '@alumni/domain/fields';
import type { Place } from '@alumni/domain/places';

import { defineRead } from '../../platform/operation';
import { findPlaces } from './find-places';
import { resolveCentre } from './read-place';
import { placeById } from './table';

const SUGGESTIONS = 8;

/** The places that `q` may mean, with the one that it has `named` beyond doubt; or the one with this `id`. */
export const searchPlaces = defineRead({
  access: 'account',
  input: z.object({ q: searchText, id: z.string().transform(Number).pipe(placeId).optional() }),
  run: ({ input: { q, id } }): { items: Place[]; named?: Place } =>
    id
      ? { items: [placeById(id) ?? []].flat() }
      : { items: findPlaces(q, SUGGESTIONS), named: resolveCentre(q) },
});
