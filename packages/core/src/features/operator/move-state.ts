import type { AccountMove, MoveOutcome } from '@alumni/db';
import { MOVE_WAIT_DAYS, type MoveStep } from '@alumni/domain/operator';

import { type MailRule, queueMail } from '../../platform/mail';
import type { Transaction } from '../../platform/runtime';
import { DAY } from '../../platform/time';
import { moveOffLetter } from './move-letters';

export const WARNING_MAIL = 'move-warning';

/** The wait runs from the later of the two, so mail that was held up takes none of it away. */
export const dueAt = ({ confirmedAt, warnedAt }: AccountMove) =>
  confirmedAt &&
  warnedAt &&
  new Date(Math.max(confirmedAt.getTime(), warnedAt.getTime()) + MOVE_WAIT_DAYS * DAY);

export const logStep = (tx: Transaction, action: MoveStep, aboutUserId: string, detail: string) =>
  tx.operatorLogEntry.createMany({ data: { action, aboutUserId, detail } });

/** Ends an account's open move, and says whether it had one. */
export const endMove = async (tx: Transaction, userId: string, outcome: MoveOutcome) => {
  const [move] = await tx.accountMove.updateManyAndReturn({
    where: { userId, outcome: null },
    data: { outcome, endedAt: new Date() },
  });
  // Whoever confirmed it was promised a mail.
  if (move?.confirmedAt && outcome !== 'moved')
    await queueMail(tx, [{ kind: 'move-off', to: move.toEmail, userId, letter: moveOffLetter() }]);
  return move !== undefined;
};

export const stopMove = async (tx: Transaction, userId: string, how: string) => {
  if (await endMove(tx, userId, 'stopped')) await logStep(tx, 'move-stopped', userId, how);
};

export const dropMove = async (tx: Transaction, userId: string, why: string) => {
  if (await endMove(tx, userId, 'cancelled')) await logStep(tx, 'move-dropped', userId, why);
};

/** A dead address is the usual reason for a move, so a warning that was refused counts as given. */
export const moveWarningRule: MailRule = {
  kinds: [WARNING_MAIL],
  onOutcome: async ({ tx }, { aboutId }, outcome) => {
    if (outcome === 'dropped') return;
    await tx.accountMove.updateMany({
      where: { id: aboutId, warnedAt: null },
      data: { warnedAt: new Date() },
    });
  },
};
