import { Prisma } from '@alumni/db';
import type { ProfileNudge } from '@alumni/domain/graduation';
import type { MemberType } from '@alumni/domain/members';
import { PROFILE_FIELD_NAMES, fieldFor, missingAnswers } from '@alumni/domain/profiles';

import { columnOf } from '../../platform/runtime';
import { lastEndedDay } from './athletics-ended';

const PROMPTED = PROFILE_FIELD_NAMES.filter(
  (name) => name === 'occupation' || fieldFor(name).requiredOf,
);

/** What `profileNudge` weighs of membership `m`, as one JSON value. */
export const PROMPTED_ANSWERS = Prisma.raw(
  `json_build_object('type', m.type, 'inMemoriam', m.in_memoriam,
    ${PROMPTED.map((name) => `'${name}', m.${columnOf(name)}`).join(', ')})`,
);

export interface PromptedAnswers {
  type: MemberType;
  inMemoriam: boolean;
  athleticsEndDate: string | null;
  occupation: string | null;
}

export const profileNudge = (answers: PromptedAnswers): ProfileNudge | null => {
  const { type, athleticsEndDate, occupation } = answers;
  if (answers.inMemoriam) return 'in-memoriam';
  if (type === 'student' && athleticsEndDate && new Date(athleticsEndDate) <= lastEndedDay())
    return 'become-alumni';
  const missing = missingAnswers(answers);
  if (missing.includes('location')) return 'add-location';
  // It is optional, but search and Top Picks have little to go on without it.
  if (type === 'alumni' && !occupation) return 'add-occupation';
  return missing.length > 0 ? 'finish-profile' : null;
};
