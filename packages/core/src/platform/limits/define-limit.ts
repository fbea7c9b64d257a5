import { RateLimiterPostgres } from 'rate-limiter-flexible';

import { AppError } from '@alumni/domain/errors';
import { countOf } from '@alumni/domain/text';

import { pool } from '../runtime';
import { digest } from '../secrets';
import { MINUTE } from '../time';

interface LimitRule {
  name: string;
  allowed: number;
  /** The window, in milliseconds. */
  per: number;
}

export interface Limit {
  /** Counts one use and says whether it was within the limit. */
  allows: (key: string) => Promise<boolean>;
  /** Counts one use, or refuses the request past the limit, which counts nothing. */
  take: (key: string) => Promise<void>;
  /** Hands a use back. */
  giveBack: (key: string) => Promise<void>;
}

/** A rate limit counted in the database, so all processes share it. If it cannot count, it refuses. */
export const defineLimit = ({ name, allowed, per }: LimitRule): Limit => {
  const count = (key: string, points: number) => {
    const limiter = new RateLimiterPostgres({
      storeClient: pool(),
      storeType: 'pool',
      tableName: 'rate_limits',
      tableCreated: true,
      clearExpiredByTimeout: false,
      keyPrefix: name,
      points: allowed,
      duration: per / 1000,
    });
    // Keys are email and network addresses, which have no need to be readable.
    return limiter.penalty(digest('limit', key), points);
  };

  return {
    allows: async (key) => (await count(key, 1)).consumedPoints <= allowed,
    take: async (key) => {
      const { consumedPoints, msBeforeNext } = await count(key, 1);
      if (consumedPoints <= allowed) return;
      await count(key, -1);
      const minutes = Math.max(1, Math.ceil(msBeforeNext / MINUTE));
      const wait =
        minutes > 90 ? countOf(Math.ceil(minutes / 60), 'hour') : countOf(minutes, 'minute');
      throw new AppError('throttled', `Too many attempts. Please try again in ${wait}.`);
    },
    giveBack: async (key) => {
      await count(key, -1);
    },
  };
};
