import * as z from 'zod';

import { placeId, searchText } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { findPlaces } from './find-places';
import { placeById } from './table';

const SUGGESTIONS = 8;

/** The places that `q` may mean, or the one with this `id`. */
export const searchPlaces = defineRead({
  access: 'account',
  input: z.object({ q: searchText, id: z.string().transform(Number).pipe(placeId).optional() }),
  run: ({ input: { q, id } }) => ({
    items: id ? [placeById(id) ?? []].flat() : findPlaces(q, SUGGESTIONS),
  }),
});
