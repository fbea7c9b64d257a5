import * as z from 'zod';

import type { Account } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { type Call, type Cookie, defineRead } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { isLiveCode, isStandingCode, liveCodes } from './codes';
import { SPENT_PASS_COOKIE, readPass } from './pass-cookie';

/** Whether the caller has entered a code that still works; with `code`, whether it was that one. */
export const getPass = defineRead({
  access: 'anyone',
  input: z.object({ code: z.string().optional() }),
  run: async ({ call, account, input }) => {
    const pass = readPass(call, account);
    const isWanted = pass !== null && pass.code === (input.code ?? pass.code);
    return { isLive: isWanted && (await isLiveCode(pass.code)) };
  },
});

/** A rival for the last use waits for the row, and then no longer matches. */
const takeOneUse = async (tx: Transaction, code: string): Promise<string> => {
  const [taken] = await tx.accessCode.updateManyAndReturn({
    where: { code, ...liveCodes() },
    data: { uses: { increment: 1 } },
    select: { id: true },
  });
  if (taken) return taken.id;
  throw new AppError('gone', 'Your early-access code no longer works. Please enter a new one.');
};

interface Founding {
  tx: Transaction;
  call: Call;
  account: Account;
  setCookie: (cookie: Cookie) => void;
}

/**
 * Spends the caller's code on a team that the same transaction has just created, and records their
 * answer with it. Without a code that still works it throws `gone`.
 */
export const spendPass = async ({ tx, call, account, setCookie }: Founding, teamId: string) => {
  const pass = readPass(call, account);
  if (!pass) throw new AppError('gone', 'Please enter an early-access code to create a team.');

  await tx.teamOrigin.create({
    data: {
      teamId,
      accessCodeId: isStandingCode(pass.code) ? null : await takeOneUse(tx, pass.code),
      creatorIsCoach: pass.isCoach,
      transferAgreedAt: pass.isCoach ? null : new Date(pass.acceptedAt),
    },
  });
  setCookie(SPENT_PASS_COOKIE);
};
