import type * as z from 'zod';

import { AppError, DATABASE_TIMEOUT_MS } from '@alumni/domain/errors';

import { type Changes, collectChanges } from '../changes';
import { defineLimit } from '../limits';
import type { Transaction } from '../runtime';
import { type TeamLock, inTransaction, lockTeam, lockTeamLate } from '../team-lock';
import { MINUTE } from '../time';
import { type Access, type Caller, type Member, admit, isPermission } from './access';
import type { Call, Cookie, Operation, RawInput } from './call';
import { withDeadline } from './deadline';
import { type Context, enter } from './define-read';
import { identify } from './identify';
import { type Outcome, receiptFor } from './receipts';

/** What the steps of one write share: its transaction, and the changes it will announce. */
export interface Work {
  tx: Transaction;
  changes: Changes;
}

/** What an operator's write concerned. Text about a person goes only with `aboutUserId`, which erases it. */
interface LogNote {
  aboutUserId?: string;
  aboutTeamId?: string;
  detail?: string;
}

interface WriteTools<Prepared> extends Work {
  prepared: Prepared;
  /** Takes effect only if the write commits. */
  setCookie: (cookie: Cookie) => void;
  /** Takes the team's lock in a `late` write, and checks the caller's role again. */
  holdTeam: () => Promise<void>;
  /** Every operator's write is logged under its name. This adds to the entry. */
  noteInLog: (note: LogNote) => void;
}

interface WriteDefinition<Rule extends Access, Input, Sent, Prepared, Output> {
  /** Unique among writes; it tells their receipts apart. */
  name: string;
  access: Rule;
  input: z.ZodType<Input, Sent>;
  /**
   * `exclusive` for a write that changes roles or ends memberships. `late` for a long one, which
   * calls `holdTeam` before it touches anything of a member's, so that nobody waits for the rest.
   */
  teamLock?: TeamLock | 'late';
  /** For the rare job that may outlast the usual ten seconds. */
  timeoutMs?: number;
  /** Throttling, hashing and image work, done before the transaction holds a connection. */
  prepare?: (context: Context<Rule, Input>) => Promise<Prepared>;
  /** Undoes `prepare` when it is certain that this attempt stored nothing. */
  discard?: (prepared: Prepared) => Promise<void>;
  /** It starts again if it meets a busy lock, so it changes nothing outside `tx`. */
  run: (context: Context<Rule, Input> & WriteTools<Prepared>) => Promise<Output>;
}

/** A ceiling far above any person's pace; writes that can be abused add a lower one. */
const writesPerCaller = defineLimit({ name: 'writes', allowed: 1200, per: MINUTE });

/** The role may have changed while this write waited for the team's lock, so it is read again. */
const underTeamLock = async (tx: Transaction, member: Member, lock: TeamLock | 'late') => {
  await (lock === 'late' ? lockTeamLate(tx, member.teamId) : lockTeam(tx, member.teamId, lock));
  const current = await tx.membership.findUnique({
    where: { id: member.id },
    select: { role: true, type: true },
  });
  return current && { ...member, ...current };
};

/** Tabs share one cookie, so a page left open would otherwise act for whoever logged in since. */
const requireSameAccount = ({ pageAccountId }: Call, { account }: Caller) => {
  if (!pageAccountId || !account || pageAccountId === account.id) return;
  throw new AppError(
    'conflict',
    'Someone else has logged in on this browser since this page was opened, so nothing was saved. Please reload the page.',
  );
};

/** An operation that stores something: in one transaction, and once however often it is retried. */
export const defineWrite = <Rule extends Access, Input, Sent, Output, Prepared = undefined>(
  definition: WriteDefinition<Rule, Input, Sent, Prepared, Output>,
): Operation<Output, Sent> => {
  const { name, access, teamLock = 'shared', timeoutMs = DATABASE_TIMEOUT_MS } = definition;

  const readmit = async (tx: Transaction, { account, member }: Caller) =>
    admit(access, {
      account,
      member: member && isPermission(access) ? await underTeamLock(tx, member, teamLock) : null,
    });

  const attempt = async (call: Call, raw: RawInput): Promise<Outcome<Output>> => {
    const receipt = receiptFor<Output>(name, call, raw);
    // The receipt comes before the access check, which a repeated "leave team" would now fail.
    const [caller, earlier] = await withDeadline(
      Promise.all([identify(call, raw), receipt?.find()]),
    );
    if (earlier) return earlier;
    requireSameAccount(call, caller);

    const context = await enter<Rule, Input>(definition.input, admit(access, caller), call, raw);
    await withDeadline(writesPerCaller.take(caller.account?.id ?? call.address));
    const prepared = (await definition.prepare?.(context)) as Prepared;

    const progress = { mayHaveCommitted: false };
    const write = async (tx: Transaction) => {
      const concurrent = await receipt?.claim(tx, caller);
      if (concurrent) return concurrent;

      const cookies: Cookie[] = [];
      const changes = collectChanges();
      const holdTeam = async () => {
        await readmit(tx, caller);
      };
      const note: LogNote = {};
      const tools = {
        tx,
        changes,
        prepared,
        holdTeam,
        noteInLog: (more: LogNote) => void Object.assign(note, more),
        setCookie: (cookie: Cookie) => void cookies.push(cookie),
      };
      const admitted = teamLock === 'late' ? {} : await readmit(tx, caller);
      const output = await definition.run({ ...context, ...admitted, ...tools });
      if (teamLock === 'late') await holdTeam();
      if (access === 'operator')
        await tx.operatorLogEntry.createMany({
          data: { ...note, action: name, operatorId: caller.account?.id },
        });
      await receipt?.record(tx, { output, cookies });
      await changes.announce(tx, { isActivity: access !== 'operator' });
      progress.mayHaveCommitted = true;
      return { output, cookies };
    };

    const transaction = inTransaction(write, timeoutMs).finally(() =>
      progress.mayHaveCommitted ? undefined : definition.discard?.(prepared),
    );
    return withDeadline(transaction, timeoutMs);
  };

  const operation = async (call: Call, raw: RawInput = {}) => {
    const { output, cookies } = await attempt(call, raw);
    for (const cookie of cookies) call.setCookie?.(cookie);
    return output;
  };
  return Object.assign(operation, { access });
};
