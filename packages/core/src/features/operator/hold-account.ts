import { AppError } from '@alumni/domain/errors';

import type { Transaction } from '../../platform/runtime';
import { settings } from '../../platform/settings';

export const isOperatorAddress = (email: string) => settings().operatorEmails.includes(email);

/** Takes the lock that every way in takes, so that nobody slips past what follows. */
export const holdAccount = async (tx: Transaction, id: string) => {
  await tx.$executeRaw`SELECT FROM users WHERE id = ${id}::uuid FOR NO KEY UPDATE`;
  const user = await tx.user.findUnique({ where: { id } });
  if (!user) throw new AppError('not_found', 'That account no longer exists.');
  return user;
};

/** Otherwise one operator could silence or become another. */
export const refuseOperator = ({ email }: { email: string }) => {
  if (isOperatorAddress(email))
    throw new AppError(
      'forbidden',
      "That is an operator's account. Take its address out of OPERATOR_EMAILS first.",
    );
};
