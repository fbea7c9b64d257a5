import { cleanLine, cleanParagraphs, toWebLink } from '../fields';
import { type RosterTextField, keepsLineBreaks } from './columns';
import { naturalName } from './person-name';

const INVISIBLE = /[\u200B\u2060\uFEFF]/g;
const MAY_BE_UNCLEAN = /[^ -~]|^ | {2}| $/;
const PLACEHOLDER = /^(?:[\p{Pd}/\s]*|#?n\/a)$/iu;

/** What a spreadsheet shows in place of a value that it could not work out. */
export const SPREADSHEET_ERROR =
  /^#(?:DIV\/0!|VALUE!|REF!|NAME\?|NUM!|NULL!|SPILL!|ERROR!|#{2,})$/i;

/** A whole number as it was typed, before a spreadsheet or a keyboard made it 7.0, 1.2E+01 or １２. */
const plainNumber = (text: string) =>
  text
    .replace(/[０-９]/g, (digit) => digit.normalize('NFKC'))
    .replace(/^\d(?:\.\d+)?E\+0?[0-3]$/i, (number) => String(Number(number)))
    .replace(/^(\d+)\.0+$/, '$1');

const TIDY: Partial<Record<RosterTextField, (text: string) => string>> = {
  name: naturalName,
  email: (text) => text.toLowerCase(),
  jerseyNumber: plainNumber,
  weight: plainNumber,
  seasons: plainNumber,
  phone: plainNumber,
  linkedinUrl: (text) => toWebLink(text) ?? text,
};

/** A cell's text on one line; empty if it only stands for a blank, as "-" and "N/A" do. */
export const cellText = (typed: string, clean = cleanLine): string => {
  if (!typed) return '';
  const text = MAY_BE_UNCLEAN.test(typed) ? clean(typed.replace(INVISIBLE, '')).normalize() : typed;
  return PLACEHOLDER.test(text) || SPREADSHEET_ERROR.test(text) ? '' : text;
};

/**
 * Text as it is stored, from the form and from a file alike. Tidying it again changes nothing,
 * which is why an export imports as the same records.
 */
export const tidyText = (field: RosterTextField, typed: string): string | null => {
  const text = cellText(typed, keepsLineBreaks(field) ? cleanParagraphs : cleanLine);
  return text ? (TIDY[field]?.(text) ?? text) : null;
};
