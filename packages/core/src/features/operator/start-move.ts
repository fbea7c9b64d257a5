import * as z from 'zod';

import type { User } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import { fullName } from '@alumni/domain/members';
import { STOPPED_MOVE_BARS_DAYS, accountMoveSchema } from '@alumni/domain/operator';

import { defineLimit } from '../../platform/limits';
import { type Mail, inboxOf, mailTo, queueMail } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { hashToken, randomToken } from '../../platform/secrets';
import { settings } from '../../platform/settings';
import { DAY, ago } from '../../platform/time';
import { holdAccount, refuseOperator } from './hold-account';
import { confirmMoveLetter, moveWarningLetter, teammateMoveLetter } from './move-letters';
import { WARNING_MAIL, endMove } from './move-state';

const movesPerOperator = defineLimit({ name: 'account-moves', allowed: 20, per: DAY });

const refuseUnsafeMove = async (tx: Transaction, user: User, email: string) => {
  refuseOperator(user);
  if (user.suspendedAt)
    throw new AppError(
      'conflict',
      'A suspended account cannot be warned of a move. Restore it first.',
    );
  if (settings().operatorEmails.some((own) => inboxOf(own) === inboxOf(email)))
    throw AppError.inField('email', "An account cannot be moved to an operator's address");
  if (await tx.user.count({ where: { email } }))
    throw AppError.inField('email', 'That address already has an account');

  const moves = await tx.accountMove.findMany({
    where: {
      userId: user.id,
      OR: [
        { outcome: null },
        { outcome: 'stopped', endedAt: { gt: ago(STOPPED_MOVE_BARS_DAYS * DAY) } },
      ],
    },
  });
  // Without this, asking again and again would find the three days that its owner is away.
  if (moves.some(({ outcome }) => outcome === 'stopped'))
    throw new AppError(
      'conflict',
      `A move was stopped in the past ${STOPPED_MOVE_BARS_DAYS} days, so someone can still get in to this account.`,
    );
  if (moves.length > 0) throw new AppError('conflict', 'This account is already being moved.');
};

/** Each team's owner hears of it or, where the person is the owner, its admins. */
const mailsToTeams = async (tx: Transaction, user: User, email: string): Promise<Mail[]> => {
  const userId = user.id;
  const stewards = await tx.membership.findMany({
    where: {
      userId: { not: userId },
      OR: [
        { role: 'owner', team: { memberships: { some: { userId } } } },
        { role: 'admin', team: { memberships: { some: { userId, role: 'owner' } } } },
      ],
    },
    select: {
      teamId: true,
      userId: true,
      user: { select: { email: true } },
      team: { select: { title: true } },
    },
  });
  return stewards.map((steward) =>
    mailTo(steward, 'move-notice', teammateMoveLetter(fullName(user), steward.team.title, email)),
  );
};

/** For someone who has lost their address. It changes nothing yet, and the operator sees neither link. */
export const startAccountMove = defineWrite({
  name: 'start-account-move',
  access: 'operator',
  input: accountMoveSchema.extend({ accountId: recordId }),
  prepare: ({ account }) => movesPerOperator.take(account.id),
  run: async ({ tx, account, noteInLog, input: { accountId: userId, email, reason } }) => {
    const user = await holdAccount(tx, userId);
    await refuseUnsafeMove(tx, user, email);

    const [confirmToken, stopToken] = [randomToken(), randomToken()];
    const { id: aboutId } = await tx.accountMove.create({
      data: {
        userId,
        operatorId: account.id,
        fromEmail: user.email,
        toEmail: email,
        confirmHash: hashToken(confirmToken),
        stopHash: hashToken(stopToken),
      },
    });
    await queueMail(tx, [
      {
        kind: WARNING_MAIL,
        to: user.email,
        userId,
        aboutId,
        letter: moveWarningLetter(email, stopToken),
      },
      { kind: 'confirm-move', to: email, userId, letter: confirmMoveLetter(confirmToken) },
      ...(await mailsToTeams(tx, user, email)),
    ]);
    noteInLog({ aboutUserId: userId, detail: `From ${user.email} to ${email}: ${reason}` });
  },
});

export const cancelAccountMove = defineWrite({
  name: 'cancel-account-move',
  access: 'operator',
  input: z.object({ accountId: recordId }),
  run: async ({ tx, noteInLog, input: { accountId } }) => {
    await holdAccount(tx, accountId);
    if (!(await endMove(tx, accountId, 'cancelled')))
      throw new AppError('gone', 'This account is no longer being moved.');
    noteInLog({ aboutUserId: accountId });
  },
});
