import * as z from 'zod';

import { recordId, requiredText } from '../fields';
import { memberFilterSchema, optionalParameter } from '../members';
import { ANNOUNCEMENT_LIMITS, AUDIENCES } from './announcement';

export const announcementSchema = z.object({
  title: requiredText('Title is required', ANNOUNCEMENT_LIMITS.title),
  body: requiredText('Announcement is required', ANNOUNCEMENT_LIMITS.body, { multiline: true }),
  audience: z.enum(AUDIENCES, 'Choose who should see it').default('all'),
});

export type AnnouncementInput = z.input<typeof announcementSchema>;

/** The attendees of an event, or else the members that a filter finds. */
export const groupSchema = memberFilterSchema.extend({
  eventId: optionalParameter(recordId.nullable(), null),
});

export const groupAnnouncementSchema = groupSchema.extend({
  ...announcementSchema.omit({ audience: true }).shape,
  groupLabel: requiredText('A name for the group is required', ANNOUNCEMENT_LIMITS.groupLabel),
  /** The size that the poster was shown. */
  count: z.int('Say how many people it is for').min(1, 'There is nobody else in this group'),
});
