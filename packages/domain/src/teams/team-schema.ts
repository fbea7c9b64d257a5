import * as z from 'zod';

import { optionalLink, optionalText, recordId, requiredText, saveId } from '../fields';
import { GALLERY_LIMIT } from '../images';
import { founderProfileSchema } from '../profiles';
import { schoolSchema } from '../schools';
import { latestClassYear, yearFromDigits } from '../years';
import { SPORT_IDS } from './sports';
import { TEAM_LIMITS as LIMITS, type QuickLink } from './team';
import { readColor } from './team-color';

const EARLIEST_FOUNDED_YEAR = 1800;

const foundedYear = z
  .union([z.string(), z.number()], 'Founded year is required')
  .transform((value, context) => {
    const typed = String(value).trim();
    const digits = /^['‘’]?(\d{4}|\d{2})$/.exec(typed)?.[1];
    const year = digits ? yearFromDigits(digits) : 0;
    if (!typed) context.addIssue('Founded year is required');
    else if (year < EARLIEST_FOUNDED_YEAR || year > latestClassYear())
      context.addIssue(
        `Founded year must be from ${EARLIEST_FOUNDED_YEAR} to ${latestClassYear()}`,
      );
    return year;
  });

/** A choice that may be blank. `read` gives its stored form, or nothing if it is not a choice. */
const optionalChoice = (read: (typed: string) => string | undefined, message: string) =>
  z
    .string(message)
    .nullable()
    .transform((typed, context) => {
      if (!typed?.trim()) return null;
      const choice = read(typed);
      if (!choice) context.addIssue(message);
      return choice;
    })
    .optional();

const linkSlot = z
  .object({
    title: optionalText('Link title', LIMITS.linkTitle),
    url: optionalLink('Link address'),
  })
  .refine(({ title, url }) => !title || url, {
    path: ['url'],
    error: 'Please add the address this link leads to',
  });

/** Empty slots are dropped, and a link with no title takes its site's name. */
const toLinks = (slots: z.output<typeof linkSlot>[]): QuickLink[] =>
  slots.flatMap(({ title, url }) =>
    url
      ? {
          title: title ?? new URL(url).hostname.replace(/^www\./, '').slice(0, LIMITS.linkTitle),
          url,
        }
      : [],
  );

/** Counts before it reads, so that a huge list is refused at once. */
const listOf = <Item extends z.ZodType>(item: Item, max: number, message: string) =>
  z.array(z.unknown(), message).max(max, message).pipe(z.array(item));

const TOO_MANY_LINKS = `A team can have up to ${LIMITS.links} quick links`;

/** A form has extra slots when two admins' links have been merged. */
const links = listOf(linkSlot, 3 * LIMITS.links, TOO_MANY_LINKS)
  .superRefine((slots, context) => {
    const extra = slots.filter(({ url }) => url)[LIMITS.links];
    if (!extra) return;
    const path = [slots.indexOf(extra), 'url'];
    context.addIssue({ code: 'custom', path, message: `${TOO_MANY_LINKS}. Please empty one` });
  })
  .transform(toLinks)
  .prefault([]);

export const teamDetailsSchema = z.object(
  {
    title: requiredText('Team name is required', LIMITS.title),
    school: schoolSchema,
    foundedYear,
    description: requiredText('Description is required', LIMITS.description, { multiline: true }),
    bannerId: recordId.nullable().default(null),
    // Left out of a request, these three stay as they are.
    sport: optionalChoice(
      (typed) => SPORT_IDS.find((id) => id === typed),
      'Please choose a sport from the list',
    ),
    color: optionalChoice(readColor, 'Please give the color as a code such as #13509b'),
    crestId: recordId.nullable().optional(),
    donationUrl: optionalLink('Donation URL'),
    links,
  },
  'Team details are required',
);

export const createTeamSchema = z.object({
  profile: founderProfileSchema,
  team: teamDetailsSchema,
});

export const editTeamFormSchema = z.object({
  team: teamDetailsSchema.extend({
    galleryIds: listOf(
      z.unknown().pipe(recordId),
      GALLERY_LIMIT,
      `The gallery holds up to ${GALLERY_LIMIT} photos`,
    ),
  }),
});

export const editTeamSchema = editTeamFormSchema.extend({
  revision: z.int32('Please reload the page and try again'),
  saveId,
});
