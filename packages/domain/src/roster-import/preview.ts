import type { RosterEntry, RosterField } from '../roster';
import type { Meaning, Separator } from './choices';

export interface PreviewColumn {
  index: number;
  /** "Column C" if it has none. */
  heading: string;
  samples: string[];
  meaning: Meaning;
}

/** How a file was read. Each of these is a choice that the admin can make instead. */
export interface FileLayout {
  /** Empty unless it is a workbook. */
  sheets: string[];
  sheet: string | null;
  separator: Separator | null;
  headerRow: number;
  /** The rows that could hold the headings. */
  firstRows: { number: number; text: string }[];
  columns: PreviewColumn[];
}

/** A row that is wrong, which stops the import until it is fixed or skipped, or only doubtful. */
export interface RowProblem {
  row: number;
  /** Its name, or else how it starts. */
  label: string;
  isError: boolean;
  messages: string[];
  /** The cells to correct. */
  cells: { column: number; heading: string; text: string }[];
}

/** The first of a list that may be long. */
export interface Listed<Item> {
  items: Item[];
  total: number;
}

export interface PreviewPerson {
  name: string;
  shownYear: number | null;
  isJoined: boolean;
}

export interface FieldChange {
  field: RosterField;
  from: RosterEntry[RosterField];
  to: RosterEntry[RosterField];
}

export interface RosterPreview {
  items: (Pick<RosterEntry, 'name' | 'classYear' | 'hometown' | 'highSchool' | 'stillAlive'> & {
    jerseys: string[];
    shownYear: number | null;
  })[];
  /** Any one of them stops the import. */
  errors: string[];
  warnings: string[];
  /** The warnings that are about no one row. */
  notices: string[];
  /** Errors come first. */
  problems: Listed<RowProblem>;
  badRows: number;
  skippedRows: number;
  /** Null if the file could not be opened. */
  layout: FileLayout | null;
  /** A few names and places by which to judge whether the text was decoded rightly. */
  accented: string[];
  rosterSize: number;
  added: Listed<PreviewPerson & { details: string }>;
  /** Joined people come first, here and among the removed. */
  changed: Listed<PreviewPerson & { changes: FieldChange[] }>;
  removed: Listed<PreviewPerson> & { joined: number };
  unchanged: number;
  /** Sent back with the file to confirm, so that only what was previewed is imported. */
  checksum: string;
  /** Sent back too, it refuses an import that would now change or remove anything else. */
  effect: string;
}

export interface ImportCounts {
  added: number;
  changed: number;
  removed: number;
}

export interface ImportOutcome extends ImportCounts {
  /** The rows that were read. */
  imported: number;
  /** The roster's records that have a member. */
  matched: number;
  /** What Undo takes; null if nothing changed. */
  importId: string | null;
  /** After a first import: whether one press turns the Historical Directory on, or a password. */
  switchOffer: 'press' | 'password' | null;
}

export interface LastImport extends ImportCounts {
  id: string;
  createdAt: string;
}
