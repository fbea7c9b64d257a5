import * as z from 'zod';

import { optionalLink, optionalText, requiredText } from '../fields';
import { JOB_POST_LIMITS as LIMITS, WORK_TYPES } from './job-post';

export const jobPostSchema = z
  .object({
    title: requiredText('Job title is required', LIMITS.line),
    companyName: requiredText('Company name is required', LIMITS.line),
    workType: z.enum(WORK_TYPES, 'Work type is required').default('in-person'),
    location: optionalText('Location', LIMITS.line),
    description: requiredText('Description is required', LIMITS.description, { multiline: true }),
    externalUrl: optionalLink('Link'),
  })
  .refine(({ workType, location }) => workType === 'remote' || Boolean(location), {
    path: ['location'],
    error: 'Location is required',
    // Also beside other fields' errors, so that the form shows them all at once.
    when: () => true,
  });

export type JobPostInput = z.input<typeof jobPostSchema>;
