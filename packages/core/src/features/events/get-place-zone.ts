import zoneAt from '@photostructure/tz-lookup';
import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { ZONE_LABELS, eventTimeParts } from '@alumni/domain/events';

import { defineRead } from '../../platform/operation';
import { placeById } from '../places';

/** Such as "EST,EDT". Detroit and Indianapolis have zones of their own, but people call them Eastern. */
const winterAndSummer = (timezone: string) =>
  ['01', '07']
    .map((month) => `${new Date().getUTCFullYear()}-${month}-15`)
    .map((startsAt) => eventTimeParts({ startsAt, timezone }).timeZoneName)
    .join();

/** The time zone that the event form presets once a city is picked. */
export const getPlaceZone = defineRead({
  access: 'account',
  input: z.object({ placeId: z.coerce.number<string>('Please pick the place again') }),
  run: ({ input }) => {
    const place = placeById(input.placeId);
    if (!place) throw new AppError('not_found', 'Please pick the place again');
    const iana = zoneAt(place.lat, place.long);
    const names = winterAndSummer(iana);
    return { timezone: ZONE_LABELS.find((label) => winterAndSummer(label) === names) ?? iana };
  },
});
