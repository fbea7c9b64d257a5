import * as z from 'zod';

import { requiredText, searchText } from '../fields';
import { OFFERS } from '../profiles/choices';
import { yearSpan } from '../years';
import { MEMBER_TYPES } from './member';
import { DEFAULT_NEAR_MILES, FILTER_LIMITS, NEAR_MILES, PLACE_KINDS } from './member-filter';

const LARGEST_ID = 2 ** 31 - 1;

/** A query's values are strings, and a blank one is as good as none. */
export const optionalParameter = <Value>(schema: z.ZodType<Value>, fallback: NoInfer<Value>) =>
  z.preprocess(
    (value) => (value === '' || value === null ? undefined : value),
    schema.optional().transform((value) => value ?? fallback),
  );

export const flagParameter = optionalParameter(
  z.union([z.boolean(), z.stringbool()], 'A filter is either true or false'),
  false,
);

const wholeNumber = (message: string) =>
  z.coerce.number(message).int(message).min(1, message).max(LARGEST_ID, message);

const choices = <Value>(item: z.ZodType<Value>, most: number = FILTER_LIMITS.choices) =>
  z.preprocess(
    (value) => (value === undefined || value === '' ? [] : [value].flat()),
    z.array(item).max(most, `A filter takes at most ${most} choices`),
  );

const place = wholeNumber('Please pick the place again');
const YEAR_MESSAGE = 'Class year must be a year, a range of years or a decade';
const yearsOrSpan = z.union(
  [
    wholeNumber(YEAR_MESSAGE),
    z.string().transform(yearSpan).pipe(z.array(z.number()).min(1, YEAR_MESSAGE)),
  ],
  YEAR_MESSAGE,
);
const textChoices = choices(requiredText('A filter is required', FILTER_LIMITS.choiceLength));
const MILES_MESSAGE = `The distance must be one of ${NEAR_MILES.join(', ')} miles`;

/** Reads a `MemberFilter` from a route's query. */
export const memberFilterSchema = z.object({
  q: searchText,
  type: optionalParameter(z.enum(MEMBER_TYPES, 'Choose student, alumni or coach').nullable(), null),
  mentor: flagParameter,
  seeking: flagParameter,
  offer: choices(z.enum(OFFERS, `Choose from ${OFFERS.join(', ')}`)),
  year: choices(yearsOrSpan, FILTER_LIMITS.years).transform((spans) => [...new Set(spans.flat())]),
  company: textChoices,
  industry: textChoices,
  major: textChoices,
  position: textChoices,
  teammates: flagParameter,
  where: optionalParameter(z.enum(PLACE_KINDS, 'Choose current or hometown'), 'current'),
  place: choices(place, FILTER_LIMITS.places),
  unplaced: flagParameter,
  near: optionalParameter(place.nullable(), null),
  miles: optionalParameter<number>(
    z.coerce.number(MILES_MESSAGE).pipe(z.literal(NEAR_MILES, MILES_MESSAGE)),
    DEFAULT_NEAR_MILES,
  ),
});
