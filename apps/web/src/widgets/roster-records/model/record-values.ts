import { EXPORT_HEADINGS, type RosterRecord } from '@alumni/domain/roster';

export const LABELS = {
  ...EXPORT_HEADINGS,
  likelyIndustry: 'Last Assumed Industry',
  likelyLocation: 'Last Assumed Location',
};

export const TYPED_FIELDS = [
  'name',
  'formerName',
  'email',
  'phone',
  'classYear',
  'seasons',
  'position',
  'jerseyNumber',
  'awards',
  'major',
  'hometown',
  'highSchool',
  'height',
  'weight',
  'likelyLocation',
  'likelyIndustry',
  'knownCompanies',
  'linkedinUrl',
  'notes',
] as const;

export type TypedField = (typeof TYPED_FIELDS)[number];

export type RecordValues = Record<TypedField, string> & { stillAlive: boolean };

/** A record as the form holds it; with none, the blank form. */
export const toRecordValues = (record?: RosterRecord): RecordValues => ({
  ...(Object.fromEntries(
    TYPED_FIELDS.map((field) => [field, String(record?.[field] ?? '')]),
  ) as Record<TypedField, string>),
  stillAlive: record?.stillAlive ?? true,
});

export const changedValues = (opened: RecordValues, values: RecordValues): Partial<RecordValues> =>
  Object.fromEntries(
    Object.entries(values).filter(
      ([field, value]) => field in opened && value !== opened[field as keyof RecordValues],
    ),
  );
