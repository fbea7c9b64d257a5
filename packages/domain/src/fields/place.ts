import * as z from 'zod';

import { optionalText } from './text';

const PLACE_MAX_LENGTH = 120;

export const placeId = z
  .int32('Please pick the place again')
  .positive('Please pick the place again');

const pin = placeId.nullable().default(null);

/** What was typed, and the listed place that was picked for it, if any. */
export const optionalPlace = (label: string) =>
  z.object({ text: optionalText(label, PLACE_MAX_LENGTH), placeId: pin }).prefault({ text: '' });

export type PlaceAnswer = z.output<ReturnType<typeof optionalPlace>>;
