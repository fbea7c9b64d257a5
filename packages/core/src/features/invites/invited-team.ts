import { AppError } from '@alumni/domain/errors';

import { countedGuess, defineGuessLimit } from '../../platform/limits';
import type { Call } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { HOUR } from '../../platform/time';

interface Key {
  code?: string;
  token?: string;
}

const wrongCodesPerAccount = defineGuessLimit('invite-account');
/** Room for a whole team mistyping on one campus network. */
const wrongCodesPerAddress = defineGuessLimit('invite-address', 300, HOUR);

/** Apart, so that visitors cannot use up the allowance of those who are logged in. */
const wrongCodesOfVisitors = defineGuessLimit('invite-visitors', 60, HOUR);

const refusal = ({ token }: Key) =>
  token
    ? new AppError('gone', 'This invite link no longer works. Ask a teammate for a new one.')
    : AppError.inField('code', 'Invalid team code. Please check and try again.');

/** The team that a code or link opens now. A code from a caller goes through `guessInvitedTeam` first. */
export const findInvitedTeam = async (client: Transaction, key: Key) => {
  const team = await client.team.findUnique({
    where: key.token ? { inviteToken: key.token } : { inviteCode: key.code ?? '' },
    select: {
      id: true,
      title: true,
      inviteToken: true,
      bannerId: true,
      sport: true,
      color: true,
      crestId: true,
      requiresApproval: true,
      school: { select: { name: true } },
    },
  });
  if (!team) throw refusal(key);
  return team;
};

/** Counts wrong codes against the account and its address. A link's token is too long to guess. */
export const guessInvitedTeam = async (call: Call, account: { id: string } | null, key: Key) => {
  if (key.token) return findInvitedTeam(db(), key);

  // The account first, so that one person cannot use up the allowance of a whole network.
  return countedGuess(
    account
      ? [
          [wrongCodesPerAccount, account.id],
          [wrongCodesPerAddress, call.address],
        ]
      : [[wrongCodesOfVisitors, call.address]],
    () => findInvitedTeam(db(), key),
  );
};
