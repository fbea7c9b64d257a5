import type { AccountMove, User } from '@alumni/db';
import { MOVE_CONFIRM_DAYS } from '@alumni/domain/operator';

import { transact } from '../../platform/changes';
import { queueMail } from '../../platform/mail';
import type { Work } from '../../platform/operation';
import { defineTimedJob } from '../../platform/queue';
import { type Transaction, db } from '../../platform/runtime';
import { endSessionsOf } from '../../platform/sessions';
import { DAY, ago } from '../../platform/time';
import { changeAddress, lockOwnTeams } from '../accounts';
import { holdAccount, isOperatorAddress } from './hold-account';
import { movedAwayLetter, movedHereLetter } from './move-letters';
import { dropMove, dueAt, endMove, logStep } from './move-state';

const isRipe = (move: AccountMove) => {
  if (!move.confirmedAt) return move.createdAt < ago(MOVE_CONFIRM_DAYS * DAY);
  const due = dueAt(move);
  return due !== null && due <= new Date();
};

/** Days have passed since the move was allowed, so what allowed it is checked again. */
const findObstacle = async (tx: Transaction, move: AccountMove, user: User) => {
  const operator =
    move.operatorId && (await tx.user.findUnique({ where: { id: move.operatorId } }));
  if (!move.confirmedAt) return 'The new address never confirmed it.';
  if (user.email !== move.fromEmail) return 'The person changed their own address.';
  if (!operator || !isOperatorAddress(operator.email))
    return 'Whoever started it is no longer an operator.';
  if ([move.fromEmail, move.toEmail].some(isOperatorAddress))
    return "One of its addresses is now an operator's.";
  if (await tx.user.count({ where: { email: move.toEmail } }))
    return 'The new address now has an account of its own.';
  return null;
};

const finish = async (work: Work, move: AccountMove) => {
  const { tx } = work;
  const { id, userId, fromEmail, toEmail } = move;
  await lockOwnTeams(work, userId, 'shared');
  const user = await holdAccount(tx, userId);
  if ((await tx.accountMove.count({ where: { id, outcome: null } })) === 0) return;
  const obstacle = await findObstacle(tx, move, user);
  if (obstacle) return dropMove(tx, userId, obstacle);

  await changeAddress(work, user, toEmail);
  // Whoever has the old mailbox now may have used it to get in, or to set a password.
  await tx.user.update({
    where: { id: userId },
    data: { passwordHash: null, mailboxUnproven: false },
  });
  await endSessionsOf(tx, userId);
  await endMove(tx, userId, 'moved');
  await logStep(tx, 'move-finished', userId, `From ${fromEmail} to ${toEmail}`);
  await queueMail(tx, [
    { kind: 'account-moved', to: toEmail, userId, letter: movedHereLetter() },
    { kind: 'account-moved', to: fromEmail, userId, letter: movedAwayLetter(toEmail) },
  ]);
};

export const finishMoves = defineTimedJob('finish-account-moves', '*/10 * * * *', async () => {
  const open = await db().accountMove.findMany({ where: { outcome: null } });
  for (const move of open.filter(isRipe)) await transact((work) => finish(work, move));
});
