import * as z from 'zod';

import { SEARCH_MAX_LENGTH } from '../search';
import { withoutInvisibles } from '../text';

/** Control characters but tab and newline: nobody types them, and PostgreSQL refuses NUL. */
const CONTROL = /[^\P{Cc}\t\n]/gu;
const LONE_SURROGATE = /\p{Cs}/gu;

export const cleanParagraphs = (text: string): string =>
  withoutInvisibles(text)
    .replace(/\r\n?/g, '\n')
    .replace(CONTROL, '')
    .replace(LONE_SURROGATE, '\uFFFD')
    .trim();

export const cleanLine = (text: string): string => cleanParagraphs(text).replace(/\s+/g, ' ');

interface TextOptions {
  multiline?: boolean;
}

const limitedText = (label: string, max: number, { multiline }: TextOptions) =>
  z
    .string({
      error: ({ input }) =>
        input === undefined || input === null ? `${label} is required` : `${label} must be text`,
    })
    .overwrite(multiline ? cleanParagraphs : cleanLine)
    .max(max, `${label} must be ${max} characters or fewer`);

/** Written out whole by each caller, so that a search for what a user saw finds the field. */
export type RequiredMessage = `${string} is required`;

export const requiredText = (message: RequiredMessage, max: number, options: TextOptions = {}) =>
  limitedText(message.replace(/ is required$/, ''), max, options).min(1, message);

/** Blank, null and absent all become null. */
export const optionalText = (label: string, max: number, options: TextOptions = {}) =>
  limitedText(label, max, options)
    .nullish()
    .transform((text) => (text ? text : null));

export const searchText = limitedText('Search', SEARCH_MAX_LENGTH, {}).default('');
