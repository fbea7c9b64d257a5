import { INVALID_CODE_MESSAGE, codeAttemptSchema } from '@alumni/domain/early-access';
import { AppError } from '@alumni/domain/errors';

import { type Count, countedGuess, defineGuessLimit } from '../../platform/limits';
import { defineRead } from '../../platform/operation';
import { isLiveCode } from './codes';
import { passCookie } from './pass-cookie';

const guessesPerAccount = defineGuessLimit('code-account');
const guessesPerAddress = defineGuessLimit('code-address', 20);

/** Checks a code without spending it. The pass to the wizard also takes the coach answer. */
export const verifyCode = defineRead({
  access: 'anyone',
  input: codeAttemptSchema,
  run: async ({ call, account, input: { code, isCoach } }) => {
    const own: Count[] = account ? [[guessesPerAccount, account.id]] : [];
    const isRight = await countedGuess([...own, [guessesPerAddress, call.address]], () =>
      isLiveCode(code),
    );
    if (!isRight) throw AppError.inField('code', INVALID_CODE_MESSAGE);

    // A visitor's answer would count for whoever next logged in here, so they are asked afterwards.
    if (!account || typeof isCoach !== 'boolean') return;
    call.setCookie?.(passCookie({ code, isCoach, acceptedAt: Date.now(), accountId: account.id }));
  },
});
