import { MEMBER_TYPE_LABELS, type MemberProfile } from '@alumni/domain/members';
import {
  OFFER_LABELS,
  PROFILE_FIELD_NAMES,
  type ProfileFieldName,
  fieldFor,
  isAsked,
} from '@alumni/domain/profiles';

type Cell = (member: MemberProfile) => string | number | null;

/** Pictures and privacy settings are not facts about a person. */
const isExported = (name: ProfileFieldName) =>
  !['image', 'audience', 'switch'].includes(fieldFor(name).kind);

const headingOf = (name: ProfileFieldName) => {
  const { heading, label } = fieldFor(name);
  return heading ?? label.replace(/ \w/g, (start) => start.toUpperCase());
};

const cellOf =
  (name: ProfileFieldName): Cell =>
  (member) => {
    const answer = member[name];
    if (!isAsked(name, member)) return null;
    // With the # a spreadsheet keeps 00 as it is.
    if (name === 'jerseyNumber') return member.jerseys.map((number) => `#${number}`).join(', ');
    if (Array.isArray(answer)) return answer.map((offer) => OFFER_LABELS[offer]).join(', ');
    return typeof answer === 'boolean' ? (answer ? 'Yes' : 'No') : answer;
  };

export const EXPORT_COLUMNS: Record<string, Cell> = {
  'First Name': (member) => member.firstName,
  'Last Name': (member) => member.lastName,
  Type: (member) => MEMBER_TYPE_LABELS[member.type],
  ...Object.fromEntries(
    PROFILE_FIELD_NAMES.filter(isExported).map((name) => [headingOf(name), cellOf(name)]),
  ),
  'In Memoriam': (member) => (member.inMemoriam ? 'Yes' : null),
};
