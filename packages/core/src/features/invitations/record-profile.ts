import type { RosterRecord } from '@alumni/db';
import type { MemberType } from '@alumni/domain/members';
import {
  type PartialProfile,
  type ProfileFieldName,
  answerSchema,
  isUnanswered,
  maxLengthOf,
} from '@alumni/domain/profiles';

const JUNE = 5;

const typeByYear = (classYear: number | null): MemberType =>
  classYear !== null && new Date() < new Date(classYear, JUNE) ? 'student' : 'alumni';

/** The roster's lists can be longer than a profile's line, which then takes the entries that fit. */
const leadingEntries = (list: string | null, max: number) => {
  const line = list?.replace(/\s*\n\s*/g, '; ') ?? '';
  return line.length <= max ? line : (/^.*(?=[;,])/.exec(line.slice(0, max + 1))?.[0] ?? '');
};

/**
 * What a record says of someone, as their profile. Only what any member may see is used, never the
 * phone or the notes, since an invitation may have been forwarded.
 */
export const profileFromRecord = (
  record: RosterRecord,
  chosen: MemberType | null,
): PartialProfile => {
  const type = chosen ?? typeByYear(record.shownYear);
  const max = (name: ProfileFieldName) => maxLengthOf(name, type, {});
  const known = {
    classYear: record.shownYear,
    playedAs: record.formerName,
    position: leadingEntries(record.position, max('position')),
    jerseyNumber: record.jerseyNumber,
    seasons: record.seasons,
    awards: leadingEntries(record.awards, max('awards')),
    major: leadingEntries(record.major, max('major')),
    highSchool: record.highSchool,
    hometown: { text: record.hometown },
    location: { text: record.likelyLocation },
    company: leadingEntries(record.knownCompanies, max('company')),
    industries: leadingEntries(record.likelyIndustry, max('industries')),
    linkedinUrl: record.linkedinUrl,
  } satisfies Partial<Record<ProfileFieldName, unknown>>;

  // An answer that a profile would refuse is left out, to be asked for later.
  const answers = Object.entries(known).flatMap(([field, value]) => {
    const name = field as ProfileFieldName;
    const { data } = answerSchema(name, type, max(name)).safeParse(value);
    return isUnanswered(data) ? [] : [[name, data] as const];
  });
  return { ...Object.fromEntries(answers), type };
};
