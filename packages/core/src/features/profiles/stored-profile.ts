import type { Membership } from '@alumni/db';
import {
  type Answers,
  type FieldOfKind,
  PROFILE_FIELD_NAMES,
  type PartialProfile,
  type ProfileFieldName,
  fieldFor,
  isAsked,
} from '@alumni/domain/profiles';

import { dayOf } from '../../platform/time';

const answerIn = (row: Membership, name: ProfileFieldName) => {
  const value = row[name];
  if (fieldFor(name).kind === 'place')
    return { text: value, placeId: row[`${name as FieldOfKind<'place'>}PlaceId`] };
  return value instanceof Date ? dayOf(value) : value;
};

/** Everything a member has answered, whether or not it applies to their type today. */
export const storedProfile = (row: Membership): PartialProfile => ({
  ...(row.keptAnswers as Partial<Answers>),
  ...Object.fromEntries(
    PROFILE_FIELD_NAMES.filter((name) => isAsked(name, row)).map((name) => [
      name,
      answerIn(row, name),
    ]),
  ),
  type: row.type,
});
