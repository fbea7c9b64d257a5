import PQueue from 'p-queue';

import type { AppError } from '@alumni/domain/errors';

import { processWide } from '../process-wide';

interface LineRule {
  name: string;
  atOnce: number;
  /** How many may be served or waiting together. */
  places?: number;
  /** How long one waits for a turn, in milliseconds. */
  patience: number;
  /** The refusal when there is no place, or no turn in time. */
  busy: () => AppError;
}

/** A line in this process's memory: first come, first served. Each key has a line of its own. */
export const defineLine = ({ name, atOnce, places = Infinity, patience, busy }: LineRule) => {
  const queues = processWide(`line ${name}`, () => new Map<string, PQueue>());

  const queueFor = (key: string) => {
    const queue =
      queues.get(key) ?? new PQueue({ concurrency: atOnce }).on('idle', () => queues.delete(key));
    queues.set(key, queue);
    return queue;
  };

  /** Resolves when it is this one's turn, with the function that ends it, which may be called twice. */
  const enter = (key = '', waitAtMost = patience) =>
    new Promise<() => void>((admit, refuse) => {
      const queue = queueFor(key);
      if (queue.size + queue.pending >= places) return refuse(busy());
      const waiting = new AbortController();
      const timer = setTimeout(() => waiting.abort(), waitAtMost);
      const turn = () => {
        clearTimeout(timer);
        return new Promise<void>((leave) => admit(() => leave()));
      };
      queue.add(turn, { signal: waiting.signal }).catch(() => refuse(busy()));
    });

  return {
    enter,
    isEmpty: (key = '') => !queues.has(key),
    run: async <Result>(work: () => Promise<Result>, key = ''): Promise<Result> => {
      const leave = await enter(key);
      try {
        return await work();
      } finally {
        leave();
      }
    },
  };
};

export type Line = ReturnType<typeof defineLine>;
