import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';
import { specialFeaturesSchema, unlockSchema } from '@alumni/domain/roster';

import { countedGuess, defineGuessLimit } from '../../platform/limits';
import { defineRead, defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { secretsMatch } from '../../platform/secrets';
import { settings } from '../../platform/settings';
import { confirmIdentity } from '../accounts';

const sharedGuesses = defineGuessLimit('special-features');

interface Attempt {
  account: { id: string };
  input: { password: string };
}

const requirePassword = async ({ account, input: { password } }: Attempt): Promise<void> => {
  const shared = settings().specialFeaturesPassword;
  if (!shared) {
    await confirmIdentity(account, password);
    return;
  }
  const isRight = await countedGuess([[sharedGuesses, account.id]], () =>
    Promise.resolve(secretsMatch(password, shared)),
  );
  if (!isRight) throw AppError.inField('password', 'Incorrect password');
};

/** What the prompt should ask for. */
export const getSpecialFeaturesLock = defineRead({
  access: 'team.features',
  input: noInput,
  run: async ({ account: { id } }) => {
    if (settings().specialFeaturesPassword) return { takes: 'site-password' } as const;
    const hasPassword = await db().user.count({ where: { id, passwordHash: { not: null } } });
    return { takes: hasPassword ? 'own-password' : 'mailed-code' } as const;
  },
});

/** It grants nothing: every change brings the password again. */
export const unlockSpecialFeatures = defineRead({
  access: 'team.features',
  input: unlockSchema,
  run: requirePassword,
});

export const setSpecialFeatures = defineWrite({
  name: 'set-special-features',
  access: 'team.features',
  input: specialFeaturesSchema,
  prepare: requirePassword,
  run: async ({ tx, changes, teamId, input: { historicalView } }) => {
    await tx.team.updateMany({ where: { id: teamId }, data: { historicalView } });
    changes.toTeam(teamId, 'team', 'roster');
  },
});
