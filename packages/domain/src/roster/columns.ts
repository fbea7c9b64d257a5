export const ROSTER_LIMITS = {
  fileBytes: 10 * 1024 * 1024,
  records: 50_000,
  /** Records ticked, or unticked after "Select all", one at a time. */
  ticked: 5000,
  snapshots: 10,
} as const;

export const FILE_TOO_LARGE = 'That file is too large. The limit is 10 MB.';

export const ROSTER_PAGE_SIZE = 48;

export const IMPORT_TIMEOUT_MS = 120_000;

/** The template's columns, in order. */
export const ROSTER_HEADINGS = {
  name: 'Name',
  email: 'Email',
  classYear: 'Class Year',
  seasons: 'Seasons',
  position: 'Position/Event',
  awards: 'Awards',
  major: 'Major',
  hometown: 'Hometown',
  highSchool: 'High School',
  height: 'Height',
  weight: 'Weight',
  jerseyNumber: 'Jersey Number',
  likelyLocation: 'Likely Location',
  likelyIndustry: 'Likely Industry',
  knownCompanies: 'Known Companies',
  linkedinUrl: 'LinkedIn URL',
  stillAlive: 'Still Alive',
} as const;

export const EXPORT_HEADINGS = {
  ...ROSTER_HEADINGS,
  isJoined: 'Is Joined',
  formerName: 'Former Name',
  phone: 'Phone',
  notes: 'Notes',
} as const;

export type RosterField = keyof typeof EXPORT_HEADINGS;

export const ROSTER_FIELDS = Object.keys(EXPORT_HEADINGS) as RosterField[];

export const ROSTER_TEXT_LIMITS = {
  name: 150,
  email: 254,
  seasons: 300,
  position: 300,
  awards: 4000,
  major: 300,
  hometown: 300,
  highSchool: 300,
  height: 50,
  weight: 50,
  jerseyNumber: 50,
  likelyLocation: 300,
  likelyIndustry: 300,
  knownCompanies: 2000,
  linkedinUrl: 500,
  formerName: 150,
  phone: 100,
  notes: 4000,
} as const;

export type RosterTextField = keyof typeof ROSTER_TEXT_LIMITS;

export const ROSTER_TEXT_FIELDS = Object.keys(ROSTER_TEXT_LIMITS) as RosterTextField[];

export const keepsLineBreaks = (field: RosterTextField): boolean =>
  field === 'awards' || field === 'knownCompanies' || field === 'notes';

/** Only admins receive, search or export these. */
export const PRIVATE_FIELDS = ['email', 'phone', 'notes'] as const;

export type PrivateField = (typeof PRIVATE_FIELDS)[number];

/** Left out of replies and searches while the record's member hides their places. */
export const PLACE_FIELDS = ['hometown', 'likelyLocation'] as const;
