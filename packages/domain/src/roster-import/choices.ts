import { EXPORT_HEADINGS, ROSTER_LIMITS } from '../roster';

const { name, hometown, likelyLocation, stillAlive, isJoined, notes, ...otherFields } =
  EXPORT_HEADINGS;

/** What a column can hold: a field, a part of one, or two of them. */
export const MEANING_LABELS = {
  ignore: 'Leave out',
  notes,
  name,
  firstName: 'First Name',
  middleName: 'Middle Name',
  lastName: 'Last Name',
  suffix: 'Suffix (Jr., III)',
  ...otherFields,
  hometown,
  homeState: 'State of the Hometown',
  hometownAndSchool: 'Hometown / High School',
  likelyLocation,
  state: 'State of the Likely Location',
  stillAlive,
  deceased: 'Deceased',
  isJoined,
} as const;

export type Meaning = keyof typeof MEANING_LABELS;

export const MEANINGS = Object.keys(MEANING_LABELS) as Meaning[];

export const ENCODING_LABELS = {
  'utf-8': 'Unicode (UTF-8)',
  'windows-1252': 'Windows',
  macintosh: 'Macintosh',
  cp437: 'MS-DOS',
  'windows-1250': 'Windows, Central European',
  'utf-16': 'Unicode (UTF-16)',
} as const;

export type Encoding = keyof typeof ENCODING_LABELS;

export const SEPARATOR_LABELS = {
  ',': 'Commas',
  ';': 'Semicolons',
  '|': 'Bars',
  '\t': 'Tabs, or a plain list',
} as const;

export type Separator = keyof typeof SEPARATOR_LABELS;

export const IMPORT_MODES = ['merge', 'replace'] as const;

export type ImportMode = (typeof IMPORT_MODES)[number];

export const NO_HEADER_ROW = 0;

/** What an admin says about a file. Whatever is left out is guessed. Columns count from 0. */
export interface ImportChoices {
  sheet?: string;
  encoding?: Encoding;
  separator?: Separator;
  headerRow?: number;
  columns?: Record<number, Meaning>;
  /** Corrected cells, by row and column. */
  edits?: Record<number, Record<number, string>>;
  skipped?: number[];
  skipsBadRows?: boolean;
}

export const IMPORT_LIMITS = {
  /** The choices, as JSON. */
  choicesBytes: 256 * 1024,
  /** In each of a preview's lists. Its counts are always whole. */
  listed: 1000,
} as const;

export const ROSTER_UPLOAD_BYTES = ROSTER_LIMITS.fileBytes + IMPORT_LIMITS.choicesBytes;
