import { type Transaction, db } from '../runtime';
import { MINUTE, fromNow } from '../time';

/** How long mail stands still after its sender is killed. */
const LEASE_SECONDS = 20;

/** Each rest in a row is twice as long as the last. */
const RESTS = {
  server: { first: MINUTE, longest: 15 * MINUTE },
  connection: { first: 2000, longest: MINUTE },
};

/** One process sends for all, so that the pace and the connections are counted in one place. */
export const holdSending = async (holder: string): Promise<boolean> =>
  (await db().$executeRaw`
    INSERT INTO mail_sender (holder, held_until)
    VALUES (${holder}, now() + make_interval(secs => ${LEASE_SECONDS}))
    ON CONFLICT (id) DO UPDATE SET holder = excluded.holder, held_until = excluded.held_until
    WHERE mail_sender.holder = excluded.holder OR mail_sender.held_until <= now()`) === 1;

export const handOverSending = (holder: string) =>
  db().mailSender.updateMany({ where: { holder }, data: { heldUntil: new Date(0) } });

/** Stops all mail for a while. Mails that were on their way together count as one failure. */
export const restSending = async (tx: Transaction, fault: keyof typeof RESTS, reason: string) => {
  const state = await tx.mailSender.findFirst();
  if (state?.restReason && state.restingUntil > new Date()) return;
  const before = state?.restsInARow ?? 0;
  const { first, longest } = RESTS[fault];
  const rest = {
    restingUntil: fromNow(Math.min(first * 2 ** before, longest)),
    restsInARow: before + 1,
    restReason: reason,
  };
  await tx.mailSender.upsert({ where: { id: true }, create: rest, update: rest });
};

const RESTED = { restingUntil: new Date(0), restsInARow: 0, restReason: null };

export const endRest = (tx: Transaction) => tx.mailSender.updateMany({ data: RESTED });

/** A mail that was already on its way when a rest began does not end it. */
export const noteServerWorks = (tx: Transaction) =>
  tx.mailSender.updateMany({
    where: { restsInARow: { gt: 0 }, restingUntil: { lte: new Date() } },
    data: RESTED,
  });
