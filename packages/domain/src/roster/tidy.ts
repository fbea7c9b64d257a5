import { cleanLine, cleanParagraphs, toWebLink } from '../fields';
import { type RosterTextField, keepsLineBreaks } from './columns';
import { naturalName } from './person-name';

const INVISIBLE = /[\u200B\u2060\uFEFF]/g;
const PLACEHOLDER = /^(?:[\p{Pd}/\s]*|#?n\/a)$/iu;

const withoutDecimalZero = (text: string) => text.replace(/^(\d+)\.0+$/, '$1');

const TIDY: Partial<Record<RosterTextField, (text: string) => string>> = {
  name: naturalName,
  email: (text) => text.toLowerCase(),
  jerseyNumber: withoutDecimalZero,
  weight: withoutDecimalZero,
  seasons: withoutDecimalZero,
  linkedinUrl: (text) => toWebLink(text) ?? text,
};

/** A cell's text on one line; empty if it only stands for a blank, as "-" and "N/A" do. */
export const cellText = (typed: string, clean = cleanLine): string => {
  const text = clean(typed.replace(INVISIBLE, '')).normalize();
  return PLACEHOLDER.test(text) ? '' : text;
};

/**
 * Text as it is stored, from the form and from a file alike. Tidying it again changes nothing,
 * which is why an export imports as the same records.
 */
export const tidyText = (field: RosterTextField, typed: string): string | null => {
  const text = typed && cellText(typed, keepsLineBreaks(field) ? cleanParagraphs : cleanLine);
  return text ? (TIDY[field]?.(text) ?? text) : null;
};
