import { verifyCode } from '@alumni/core/early-access';
import { db } from '@alumni/core/platform/runtime';
import { hashToken, randomCode, randomToken } from '@alumni/core/platform/secrets';

import { createPerson, uniqueEmail } from './people';

/** A stored code, good for one team. Takes any of its columns. */
export const createAccessCode = (columns = {}) =>
  db().accessCode.create({
    data: { code: randomCode(10), label: 'Test code', maxUses: 1, ...columns },
  });

/** Has the person enter a code, a new one unless given, so that they may create a team. Returns it. */
export const givePass = async (person, { isCoach = true, accessCode = undefined } = {}) => {
  const entered = accessCode ?? (await createAccessCode());
  await verifyCode(person, { code: entered.code, isCoach });
  return entered;
};

export const createWaitlistEntry = (columns = {}) =>
  db().waitlistEntry.create({
    data: { email: uniqueEmail(), teamName: 'Test College Rowing', ...columns },
  });

export const createProposedSchool = (columns = {}) =>
  db().school.create({
    data: {
      id: `added-${randomCode(12)}`,
      name: 'Tset College',
      city: 'Testville',
      state: 'IL',
      status: 'proposed',
      ...columns,
    },
  });

/** An open move of a new account, and the token that confirms it. */
export const createAccountMove = async () => {
  const [{ id: userId, email: fromEmail }, token] = [await createPerson(), randomToken()];
  const hashes = { confirmHash: hashToken(token), stopHash: hashToken(randomToken()) };
  await db().accountMove.create({ data: { userId, fromEmail, toEmail: uniqueEmail(), ...hashes } });
  return { userId, token };
};
