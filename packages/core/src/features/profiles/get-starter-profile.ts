import type { Account } from '@alumni/domain/accounts';
import { noInput } from '@alumni/domain/fields';
import { type Profile, type ProfileValues, blankProfile } from '@alumni/domain/profiles';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { profileColumns } from './profile-columns';
import { toProfileValues } from './profile-values';

const latestProfile = async (account: Account) => {
  const where = { userId: account.id };
  const joined = await db().membership.findFirst({ where, orderBy: { joinedAt: 'desc' } });
  if (joined) return joined;
  const asked = await db().joinRequest.findFirst({ where, orderBy: { createdAt: 'desc' } });
  return asked && profileColumns(account, asked.profile as Profile).columns;
};

/** What is true of a person on any team, from the last they joined or else asked to join. */
export const getStarterProfile = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account }): Promise<ProfileValues | null> => {
    const latest = await latestProfile(account);
    if (!latest) return null;
    const {
      position,
      jerseyNumber,
      seasons,
      awards,
      photoId,
      pastPhotoId,
      coachRole,
      isActiveCoach,
      wasAthlete,
      ...personal
    } = toProfileValues(latest);
    return { ...blankProfile(latest.type), ...personal };
  },
});
