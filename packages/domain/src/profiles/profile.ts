import type { MemberType } from '../members';
import type { FieldKind, Kinds, ProfileField } from './field-kinds';
import { PROFILE_FIELDS } from './profile-fields';

type Fields = typeof PROFILE_FIELDS;

export type ProfileFieldName = keyof Fields;

export type FieldOfKind<Kind extends FieldKind> = {
  [Name in ProfileFieldName]: Fields[Name]['kind'] extends Kind ? Name : never;
}[ProfileFieldName];

export type Answers = { [Name in ProfileFieldName]: Kinds[Fields[Name]['kind']]['answer'] };

type AskedOf<Type> = {
  [Name in ProfileFieldName]: Type extends Fields[Name]['askedOf'][number] ? Name : never;
}[ProfileFieldName];

/** A type, with an answer to each of its questions. */
export type Profile = {
  [Type in MemberType]: { type: Type } & Pick<Answers, AskedOf<Type>>;
}[MemberType];

/** A type, with whatever has been answered so far, for this type or another. */
export type PartialProfile = { type: MemberType } & Partial<Answers>;

/** The answers as a member's profile shows them: a place is its text. */
export type ShownAnswers = Omit<Answers, FieldOfKind<'place'>> &
  Record<FieldOfKind<'place'>, string | null>;

/** A profile as the form holds it: every type's fields at once, so that switching loses nothing. */
export type ProfileValues = { type: MemberType } & {
  [Name in ProfileFieldName]: Kinds[Fields[Name]['kind']]['typed'];
};

export const PROFILE_FIELD_NAMES = Object.keys(PROFILE_FIELDS) as ProfileFieldName[];

/** A field as it is put to one type of member. */
export const fieldFor = (name: ProfileFieldName, type?: MemberType): ProfileField => {
  const field: ProfileField = PROFILE_FIELDS[name];
  return type === 'student' ? { ...field, ...field.student } : field;
};

/** Whether a question applies. The answer to one that does not is kept, unseen and unsearched. */
export const isAsked = (
  name: ProfileFieldName,
  { type, wasAthlete }: { type: MemberType; wasAthlete?: unknown },
): boolean =>
  name === 'classYear' && type === 'coach'
    ? wasAthlete === true
    : fieldFor(name).askedOf.includes(type);

export const isRequired = (name: ProfileFieldName, type: MemberType): boolean =>
  fieldFor(name).requiredOf?.includes(type) ?? false;

/** Takes an answer as typed, parsed or stored. */
export const isUnanswered = (value: unknown): boolean =>
  typeof value === 'object' && value !== null && 'text' in value
    ? isUnanswered(value.text)
    : value === null || value === undefined || value === '';

/** The required questions that someone who joined in a hurry has yet to answer. */
export const missingAnswers = (
  profile: { type: MemberType } & Partial<Record<ProfileFieldName, unknown>>,
): ProfileFieldName[] =>
  PROFILE_FIELD_NAMES.filter(
    (name) => isRequired(name, profile.type) && isUnanswered(profile[name]),
  );
