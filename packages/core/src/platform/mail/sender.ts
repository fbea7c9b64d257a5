import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';

import type { MailLane, OutboxMail } from '@alumni/db';

import { transact } from '../changes';
import { log } from '../runtime';
import { settings } from '../settings';
import { MINUTE } from '../time';
import { attemptMail } from './deliver-mail';
import type { MailRule } from './mail-rule';
import { handOverSending, holdSending } from './sender-state';
import { CONNECTIONS, type Transport, openTransport } from './transport';
import { takeTurns } from './turns';

const LOOK_EVERY_MS = 400;
const RENEW_EVERY_MS = 2000;
const FINISH_WITHIN_MS = 5000;

const connect = () => {
  const { smtpUrl } = settings();
  return smtpUrl ? openTransport(smtpUrl) : undefined;
};

const logFailure = (error: unknown) => log.warn({ err: error }, 'The outbox is out of reach');

/** Every process runs one, and one of them at a time sends the whole site's mail. */
export const startSender = (rules: MailRule[]): { stop: () => Promise<void> } => {
  const name = randomUUID();
  const pickNext = takeTurns();
  const underWay = new Map<string, { lane: MailLane; done: Promise<void> }>();
  const state = { isStopping: false, isCutOff: false, isHolder: false, renewAt: 0, bulkAt: 0 };
  let transport: Transport | undefined;
  let alarm = new AbortController();

  /** One connection is kept for mail that a person waits for. */
  const openLanes = (): MailLane[] => {
    if (underWay.size >= CONNECTIONS) return [];
    const others = [...underWay.values()].filter(({ lane }) => lane !== 'awaited').length;
    if (others >= CONNECTIONS - 1) return ['awaited'];
    return performance.now() < state.bulkAt ? ['awaited', 'team'] : ['awaited', 'team', 'bulk'];
  };

  const send = async (mail: OutboxMail) => {
    const isPaced = mail.lane === 'bulk';
    const gap = MINUTE / settings().mailPerMinute;
    if (isPaced) state.bulkAt = performance.now() + gap;
    const { reachedServer, record } = await attemptMail(mail, rules, (transport ??= connect()));
    if (isPaced && !reachedServer) state.bulkAt -= gap;
    // Until this is recorded the mail counts as under way, or an outage would send it again.
    while (!state.isCutOff) {
      try {
        return await transact(({ tx }) => record(tx));
      } catch (error) {
        logFailure(error);
        await sleep(1000);
      }
    }
  };

  /** Starts the next mail if there is one, and gives how long to wait before looking again. */
  const step = async (): Promise<number> => {
    if (performance.now() >= state.renewAt) {
      state.isHolder = await holdSending(name);
      state.renewAt = performance.now() + RENEW_EVERY_MS;
    }
    const lanes = state.isHolder ? openLanes() : [];
    const mail = lanes.length > 0 && (await pickNext(lanes, [...underWay.keys()]));
    if (!mail) {
      const isOnlyPaced = lanes.includes('team') && !lanes.includes('bulk');
      return Math.min(LOOK_EVERY_MS, isOnlyPaced ? state.bulkAt - performance.now() : Infinity);
    }
    const done = send(mail)
      .catch(logFailure)
      .finally(() => {
        underWay.delete(mail.id);
        alarm.abort();
      });
    underWay.set(mail.id, { lane: mail.lane, done });
    return 0;
  };

  const run = async () => {
    while (!state.isStopping) {
      alarm = new AbortController();
      const wait = await step().catch((error: unknown) => {
        logFailure(error);
        return RENEW_EVERY_MS;
      });
      if (wait > 0) await sleep(wait, null, { signal: alarm.signal }).catch(() => null);
    }
    await Promise.all([...underWay.values()].map(({ done }) => done));
    await handOverSending(name).catch(logFailure);
  };
  const running = run();

  return {
    stop: async () => {
      state.isStopping = true;
      alarm.abort();
      await Promise.race([running, sleep(FINISH_WITHIN_MS, null, { ref: false })]);
      state.isCutOff = true;
      transport?.close({ force: true });
    },
  };
};

/** Tries every mail that is due, in order and unpaced, and gives how many there were. */
export const deliverDueMail = async (rules: MailRule[]): Promise<number> => {
  const pickNext = takeTurns();
  const transport = connect();
  try {
    for (let count = 0; ; count++) {
      const mail = await pickNext(['awaited', 'team', 'bulk'], []);
      if (!mail) return count;
      const { record } = await attemptMail(mail, rules, transport);
      await transact(({ tx }) => record(tx));
    }
  } finally {
    transport?.close();
  }
};
