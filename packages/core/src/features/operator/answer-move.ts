import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';
import { MOVE_CONFIRM_DAYS, type MoveLink } from '@alumni/domain/operator';

import { defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { hashToken } from '../../platform/secrets';
import { DAY, ago } from '../../platform/time';
import { holdAccount } from './hold-account';
import { logStep, stopMove } from './move-state';

const BAD_LINK = 'This link does not work, or has expired.';

const input = z.object({ token: z.string(BAD_LINK).max(200, BAD_LINK) });

const findLink = async (client: Transaction, token: string) => {
  const hash = hashToken(token);
  const move = await client.accountMove.findFirst({
    where: {
      OR: [
        { stopHash: hash },
        { confirmHash: hash, confirmedAt: { not: null } },
        { confirmHash: hash, createdAt: { gt: ago(MOVE_CONFIRM_DAYS * DAY) } },
      ],
    },
  });
  if (!move) throw new AppError('gone', BAD_LINK);
  const link: MoveLink = {
    act: move.stopHash === hash ? 'stop' : 'confirm',
    toEmail: move.toEmail,
    isConfirmed: move.confirmedAt !== null,
    outcome: move.outcome,
  };
  return { move, link };
};

/** Mail scanners open every link, so this stores nothing. */
export const openMoveLink = defineRead({
  access: 'anyone',
  input,
  run: async ({ input: { token } }) => (await findLink(db(), token)).link,
});

/** Confirms or stops a move, as the link allows, and says how it then stands. Neither signs anyone in. */
export const answerMove = defineWrite({
  name: 'answer-move',
  access: 'anyone',
  input,
  run: async ({ tx, input: { token } }): Promise<MoveLink> => {
    await holdAccount(tx, (await findLink(tx, token)).move.userId);
    const { move, link } = await findLink(tx, token);
    if (move.outcome) return link;

    if (link.act === 'stop') {
      await stopMove(tx, move.userId, 'At the old address');
      return { ...link, outcome: 'stopped' };
    }
    if (!move.confirmedAt) {
      await tx.accountMove.update({ where: { id: move.id }, data: { confirmedAt: new Date() } });
      await logStep(tx, 'move-confirmed', move.userId, `To ${move.toEmail}`);
    }
    return { ...link, isConfirmed: true };
  },
});

/** Someone whose school address died long ago gets no warning by mail, but may still log in. */
export const stopOwnMove = defineWrite({
  name: 'stop-own-move',
  access: 'account',
  input: noInput,
  run: async ({ tx, account }) => {
    const { email } = await holdAccount(tx, account.id);
    if (email !== account.email)
      throw new AppError(
        'gone',
        'The account has just moved. Please use Give Us Feedback at once.',
      );
    await stopMove(tx, account.id, 'While logged in');
  },
});
