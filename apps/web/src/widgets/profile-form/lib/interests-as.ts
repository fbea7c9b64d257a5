import { interestsOnGraduating } from '@alumni/domain/graduation';
import type { MemberType } from '@alumni/domain/members';
import type { ProfileValues } from '@alumni/domain/profiles';

/** Alumni have no box for future goals, so those join the interests, and leave them on going back. */
export const interestsAs = (
  next: MemberType,
  { type, interests, futureGoals }: ProfileValues,
): string => {
  const holdsGoals = futureGoals !== '' && interests.endsWith(futureGoals);
  const hobbies =
    holdsGoals && type === 'alumni' ? interests.slice(0, -futureGoals.length).trimEnd() : interests;
  return next === 'alumni' ? interestsOnGraduating(hobbies, futureGoals) : hobbies;
};
