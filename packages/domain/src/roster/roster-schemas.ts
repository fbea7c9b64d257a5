import * as z from 'zod';

import { typedPassword } from '../accounts';
import {
  optionalClassYear,
  optionalEmail,
  optionalLink,
  optionalText,
  recordId,
  searchText,
} from '../fields';
import { flagParameter, optionalParameter } from '../members';
import {
  EXPORT_HEADINGS,
  ROSTER_HEADINGS,
  ROSTER_LIMITS,
  ROSTER_TEXT_LIMITS,
  type RosterTextField,
  keepsLineBreaks,
} from './columns';
import { JOINED_FILTERS } from './selection';
import { tidyText } from './tidy';

const limited = (field: RosterTextField) =>
  optionalText(EXPORT_HEADINGS[field], ROSTER_TEXT_LIMITS[field], {
    multiline: keepsLineBreaks(field),
  });

/** The limit holds for the tidied text too, which is what an export would bring back. */
const text = (field: RosterTextField, typed: z.ZodType<string | null> = limited(field)) =>
  typed.transform((value): unknown => tidyText(field, value ?? '')).pipe(limited(field));

export const rosterEntrySchema = z.object({
  name: text('name').pipe(z.string('Name is required')),
  email: optionalEmail,
  classYear: optionalClassYear,
  seasons: text('seasons'),
  position: text('position'),
  awards: text('awards'),
  major: text('major'),
  hometown: text('hometown'),
  highSchool: text('highSchool'),
  height: text('height'),
  weight: text('weight'),
  jerseyNumber: text('jerseyNumber'),
  likelyLocation: text('likelyLocation'),
  likelyIndustry: text('likelyIndustry'),
  knownCompanies: text('knownCompanies'),
  linkedinUrl: text('linkedinUrl', optionalLink(ROSTER_HEADINGS.linkedinUrl)),
  formerName: text('formerName'),
  phone: text('phone'),
  notes: text('notes'),
  stillAlive: z.boolean('Still Alive is either true or false').default(true),
});

const YEAR_MESSAGE = 'A class is a four-digit year';

export const yearFilter = optionalParameter(
  z.coerce
    .number(YEAR_MESSAGE)
    .int(YEAR_MESSAGE)
    .min(1000, YEAR_MESSAGE)
    .max(9999, YEAR_MESSAGE)
    .nullable(),
  null,
);

export const rosterFilterSchema = z.object({
  q: searchText,
  from: yearFilter,
  to: yearFilter,
  joined: optionalParameter(z.enum(JOINED_FILTERS, 'Joined is yes or no').nullable(), null),
  noAddress: flagParameter,
  refused: flagParameter,
  memoriam: flagParameter,
});

export const rosterSelectionSchema = rosterFilterSchema.extend({
  shown: optionalText('The fingerprint', 40),
  searcherId: recordId.nullable().default(null),
  mode: z.enum(['only', 'except'], 'Please select some records'),
  ids: z
    .array(recordId, 'Please select some records')
    .max(ROSTER_LIMITS.ticked, 'That is too many to tick one by one. Search, then use Select all.'),
});

/** `count` is the number of records that the admin was asked about. */
export const confirmedSelectionSchema = rosterSelectionSchema.extend({
  count: z.int('Please select some records').positive('Please select some records'),
});

export const unlockSchema = z.object({ password: typedPassword });

export const specialFeaturesSchema = unlockSchema.extend({
  historicalView: z.boolean('Historical Directory is either on or off'),
});
