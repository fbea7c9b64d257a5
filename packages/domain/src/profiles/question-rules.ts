import type { MemberType } from '../members';
import {
  type ProfileFieldName,
  type ProfileValues,
  fieldFor,
  isRequired,
  isUnanswered,
} from './profile';

const LINE_MAX_LENGTH = 100;

/** Why a profile is being filled in: to join, to create a team, or to change the one `saved`. */
export interface Occasion {
  founder?: boolean;
  saved?: ProfileValues;
}

/** An edit may leave missing what was missing already, so that it never holds up another answer. */
export const mustAnswer = (
  name: ProfileFieldName,
  type: MemberType,
  { founder, saved }: Occasion,
) => {
  if (founder && fieldFor(name).foundersSkip?.includes(type)) return false;
  const wasMissing = saved && isRequired(name, saved.type) && isUnanswered(saved[name]);
  return isRequired(name, type) && !wasMissing;
};

/** An alum's long interests still fit when they become a student's hobbies. */
export const maxLengthOf = (name: ProfileFieldName, type: MemberType, { saved }: Occasion) => {
  const before = saved?.[name];
  return Math.max(
    fieldFor(name, type).max ?? LINE_MAX_LENGTH,
    typeof before === 'string' ? before.length : 0,
  );
};
