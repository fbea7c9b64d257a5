import type * as z from 'zod';

import type { eventSchema } from '@alumni/domain/events';

import type { Transaction } from '../../platform/runtime';
import { placeById, resolvePlace } from '../places';
import { storePlaces } from '../profiles';

/** Without a picked city, "Alumni Field, Chicago, IL" is still pinned by the city it ends in. */
const cityIn = (location: string) =>
  resolvePlace(location) ?? resolvePlace(location.split(',').slice(-2).join());

export const eventColumns = async (tx: Transaction, event: z.output<typeof eventSchema>) => {
  const place =
    (event.placeId === null ? cityIn(event.location) : placeById(event.placeId)) ?? null;
  await storePlaces(tx, [place]);
  return { ...event, placeId: place?.id ?? null };
};
