import { randomInt } from 'node:crypto';

import type { MailedCode } from '@alumni/db';
import { MAILED_CODE_LENGTH, MAILED_CODE_MINUTES, digitsOf } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { defineLimit } from '../../platform/limits';
import { inboxOf } from '../../platform/mail';
import { type Transaction, db } from '../../platform/runtime';
import { digest } from '../../platform/secrets';
import { DAY, HOUR, MINUTE, fromNow, unexpired } from '../../platform/time';

const TRIES = 5;

/** A code works only for the browser or account that asked, so a stranger cannot use up its tries. */
export interface CodeRequest {
  email: string;
  asker: string;
}

// With the tries, these bound the guessing at one account: 50 in a million a day.
const codesPerHour = defineLimit({ name: 'codes-hour', allowed: 5, per: HOUR });
const codesPerDay = defineLimit({ name: 'codes-day', allowed: 10, per: DAY });

/** Call it in `prepare`. Each kind of caller has its own count, which the others cannot use up. */
export const capCodes = async (email: string, caller: 'stranger' | 'known-browser' | 'account') => {
  const key = `${caller} ${inboxOf(email)}`;
  await codesPerHour.take(key);
  await codesPerDay.take(key);
};

const hashAsker = (asker: string) => digest('code-asker', asker);

const rowsOf = ({ email, asker }: CodeRequest) => ({ email, askerHash: hashAsker(asker) });

export const newestCodeOf = (asker: string) =>
  db().mailedCode.findFirst({
    where: { askerHash: hashAsker(asker) },
    orderBy: { expiresAt: 'desc' },
  });

/** Keyed, since a plain hash of six digits is undone in a second. */
const hashCode = ({ email, asker }: CodeRequest, code: string) =>
  digest('mailed-code', `${asker} ${email} ${code}`);

/** Earlier codes keep working: the mail that arrives first is the one people open. */
export const issueCode = async (
  tx: Transaction,
  request: CodeRequest,
  newcomer?: Pick<MailedCode, 'firstName' | 'lastName'>,
) => {
  const code = Array.from({ length: MAILED_CODE_LENGTH }, () => randomInt(10)).join('');
  const expiresAt = fromNow(MAILED_CODE_MINUTES * MINUTE);
  await tx.mailedCode.create({
    data: { ...rowsOf(request), ...newcomer, codeHash: hashCode(request, code), expiresAt },
  });
  return { code, expiresAt };
};

export const deadCode = (field: string) =>
  AppError.inField(field, 'That code has expired or been used up. Please ask for a new one.');

/** Checks without spending; call it in `prepare`. The try is counted first, so a burst gains none. */
export const checkCode = async (request: CodeRequest, typed: string, field: string) => {
  const live = await db().mailedCode.updateManyAndReturn({
    where: { ...rowsOf(request), tries: { lt: TRIES }, ...unexpired() },
    data: { tries: { increment: 1 } },
  });
  const codeHash = hashCode(request, digitsOf(typed));
  const found = live.find((row) => row.codeHash === codeHash);
  if (found) {
    await db().mailedCode.updateMany({
      where: { id: found.id },
      data: { tries: { decrement: 1 } },
    });
    return found;
  }
  throw live.some(({ tries }) => tries < TRIES)
    ? AppError.inField(field, 'That code is not right. Please check it and try again.')
    : deadCode(field);
};

/** Ends a checked code and its asker's others, and says whether it was still unspent. */
export const spendCode = async (tx: Transaction, { id, email, askerHash }: MailedCode) =>
  (
    await tx.$queryRaw<{ id: string }[]>`
      DELETE FROM mailed_codes WHERE email = ${email} AND asker_hash = ${askerHash} RETURNING id`
  ).some((spent) => spent.id === id);
