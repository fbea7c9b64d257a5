import type { Account } from '@alumni/domain/accounts';
import { noInput } from '@alumni/domain/fields';
import {
  PROFILE_FIELD_NAMES,
  type PartialProfile,
  type ProfileValues,
  fieldFor,
  toProfileValues,
} from '@alumni/domain/profiles';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { storedProfile } from './stored-profile';

const PERSONAL_FIELDS = PROFILE_FIELD_NAMES.filter((name) => !fieldFor(name).perTeam);

const latestProfile = async (account: Account) => {
  const where = { userId: account.id };
  const joined = await db().membership.findFirst({ where, orderBy: { joinedAt: 'desc' } });
  if (joined) return storedProfile(joined);
  const asked = await db().joinRequest.findFirst({ where, orderBy: { createdAt: 'desc' } });
  return asked && (asked.profile as PartialProfile);
};

/** What is true of a person on any team, from the last they joined or else asked to join. */
export const getStarterProfile = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account }): Promise<ProfileValues | null> => {
    const latest = await latestProfile(account);
    if (!latest) return null;
    const personal = Object.fromEntries(PERSONAL_FIELDS.map((name) => [name, latest[name]]));
    // The phone number comes along, so a wish to keep it from everyone must too.
    const contactChoice = latest.contactChoice === 'nobody' ? 'nobody' : undefined;
    return toProfileValues({ ...personal, contactChoice, type: latest.type });
  },
});
