import { noteAddressWorks } from '../../platform/mail';
import type { Call } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { endSession, endSessionsOf, startSession } from '../../platform/sessions';
import type { Visit } from './enter-account';

interface Invitee {
  email: string;
  firstName: string;
  lastName: string;
}

/**
 * Makes an account with no password and signs this browser in to it. Invitations get forwarded, so
 * an address that has an account gives null, and the mailbox counts as unproven until a mailed code
 * or link shows otherwise.
 */
export const openInvitedAccount = async (
  { tx, call, setCookie }: Visit,
  { email, firstName, lastName }: Invitee,
) => {
  const [account] = await tx.user.createManyAndReturn({
    data: { email, firstName, lastName, mailboxUnproven: true },
    select: { id: true, email: true, firstName: true, lastName: true },
    skipDuplicates: true,
  });
  if (!account) return null;
  await endSession(tx, call);
  setCookie(await startSession(tx, account.id));
  return account;
};

/** The caller has just shown that they read the account's mail. The first time, nobody else stays in. */
export const proveMailbox = async (
  tx: Transaction,
  call: Call,
  { id: userId, email }: { id: string; email: string },
) => {
  await noteAddressWorks(tx, email);
  const { count } = await tx.user.updateMany({
    where: { id: userId, mailboxUnproven: true },
    data: { mailboxUnproven: false },
  });
  if (count > 0) await endSessionsOf(tx, userId, { except: call });
};
