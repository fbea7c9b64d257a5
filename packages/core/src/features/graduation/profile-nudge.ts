import { Prisma } from '@alumni/db';
import type { ProfileNudge } from '@alumni/domain/graduation';
import type { MemberType } from '@alumni/domain/members';
import { PROFILE_FIELD_NAMES, fieldFor, missingAnswers } from '@alumni/domain/profiles';

import { columnOf } from '../../platform/runtime';
import { lastEndedDay } from './athletics-ended';

const REQUIRED = PROFILE_FIELD_NAMES.filter((name) => fieldFor(name).requiredOf);

/** The type and required answers of membership `m`, as one JSON value for `profileNudge`. */
export const REQUIRED_ANSWERS = Prisma.raw(
  `json_build_object('type', m.type, ${REQUIRED.map((name) => `'${name}', m.${columnOf(name)}`).join(', ')})`,
);

export interface RequiredAnswers {
  type: MemberType;
  athleticsEndDate: string | null;
}

export const profileNudge = (answers: RequiredAnswers): ProfileNudge | null => {
  const { type, athleticsEndDate } = answers;
  if (type === 'student' && athleticsEndDate && new Date(athleticsEndDate) <= lastEndedDay())
    return 'become-alumni';
  const missing = missingAnswers(answers);
  if (missing.includes('location')) return 'add-location';
  return missing.length > 0 ? 'finish-profile' : null;
};
