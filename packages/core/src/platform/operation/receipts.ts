import { type Transaction, db } from '../runtime';
import { digest, seal, unseal } from '../secrets';
import { sessionTokenHash } from '../sessions';
import type { Caller } from './access';
import type { Call, Cookie, RawInput } from './call';

export interface Outcome<Output> {
  output: Output;
  cookies: Cookie[];
}

/** By this a person can ask after a write of theirs, from any session, knowing only its key. */
export const pressHash = (accountId: string, retryKey: string) =>
  digest('press', `${accountId}:${retryKey}`);

/**
 * The record that a write happened, committed with it, so that another attempt gets the first
 * one's answer. It is sealed with the request itself, so only the same request can open it.
 */
export const receiptFor = <Output>(operation: string, call: Call, input: RawInput) => {
  const { retryKey } = call;
  if (!retryKey) return null;
  const request = JSON.stringify([operation, retryKey, sessionTokenHash(call), input]);
  const id = digest('receipt', request);

  const find = async (client: Transaction = db()): Promise<Outcome<Output> | null> => {
    const receipt = await client.writeReceipt.findUnique({ where: { id } });
    return receipt?.sealedOutcome
      ? (unseal(request, receipt.sealedOutcome) as Outcome<Output>)
      : null;
  };

  return {
    find,
    /** Waits for an attempt still in flight, and gives its outcome if it committed. */
    claim: async (tx: Transaction, { account }: Caller) => {
      const { count } = await tx.writeReceipt.createMany({
        data: { id, pressHash: account && pressHash(account.id, retryKey) },
        skipDuplicates: true,
      });
      return count === 0 ? find(tx) : null;
    },
    record: (tx: Transaction, outcome: Outcome<Output>) =>
      tx.writeReceipt.updateMany({
        where: { id },
        data: { sealedOutcome: seal(request, outcome) },
      }),
  };
};
