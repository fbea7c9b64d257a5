import type { MemberType } from '../members';
import type { FieldKind, Kinds } from './field-kinds';
import {
  PROFILE_FIELD_NAMES,
  type PartialProfile,
  type ProfileFieldName,
  type ProfileValues,
  fieldFor,
} from './profile';

const BLANKS: { [Kind in FieldKind]?: Kinds[Kind]['typed'] } = {
  place: { text: '', placeId: null },
  yesNo: false,
  switch: false,
  image: null,
  audience: 'admins',
  offers: [],
};

const toTyped = (name: ProfileFieldName, answer: PartialProfile[ProfileFieldName]) => {
  const { kind, startsAsYes } = fieldFor(name);
  if (answer === undefined || answer === null)
    return startsAsYes ?? (kind in BLANKS ? BLANKS[kind] : '');
  if (typeof answer === 'object' && 'text' in answer)
    return { text: answer.text ?? '', placeId: answer.placeId };
  return typeof answer === 'number' ? String(answer) : answer;
};

/** Answers as the form holds them. A question never answered is as it is on a new form. */
export const toProfileValues = (profile: PartialProfile): ProfileValues =>
  ({
    type: profile.type,
    ...Object.fromEntries(PROFILE_FIELD_NAMES.map((name) => [name, toTyped(name, profile[name])])),
  }) as ProfileValues;

export const blankProfile = (type: MemberType): ProfileValues => toProfileValues({ type });
