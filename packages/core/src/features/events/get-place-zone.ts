import zoneAt from '@photostructure/tz-lookup';
import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { EVENT_ZONES, ZONE_LABELS } from '@alumni/domain/events';

import { defineRead } from '../../platform/operation';
import { placeById } from '../places';

/** The time zone that the event form presets once a city is picked. */
export const getPlaceZone = defineRead({
  access: 'account',
  input: z.object({ placeId: z.coerce.number<string>('Please pick the place again') }),
  run: ({ input }) => {
    const place = placeById(input.placeId);
    if (!place) throw new AppError('not_found', 'Please pick the place again');
    const iana = zoneAt(place.lat, place.long);
    return { timezone: ZONE_LABELS.find((label) => EVENT_ZONES[label].iana === iana) ?? iana };
  },
});
