import { PrismaPg } from '@prisma/adapter-pg';
import pg from 'pg';

import { PrismaClient } from './generated/client';
import { configureSession } from './session';

export interface Connection {
  pool: pg.Pool;
  prisma: PrismaClient;
}

export interface PoolOptions {
  url: string;
  timeoutMs: number;
  onLostConnection: (error: Error) => void;
}

const POOL_SIZE = 16;

const isAtRest = (client: pg.PoolClient) =>
  'readyForQuery' in client && client.readyForQuery && client.getTransactionStatus() === 'I';

/** A pool that waits for nothing without a limit, and outlives any of its connections. */
export const openPool = ({ url, timeoutMs, onLostConnection }: PoolOptions, size: number) => {
  const pool = new pg.Pool({
    connectionString: url,
    max: size,
    connectionTimeoutMillis: timeoutMs,

    // A server that hangs never enforces its own timeout.
    query_timeout: timeoutMs + 1000,

    idleTimeoutMillis: 60_000,
    // eslint-disable-next-line @typescript-eslint/no-misused-promises -- The pool awaits it, though its types do not say so.
    onConnect: (client) => {
      client.on('error', onLostConnection);
      return configureSession(client, {
        statement_timeout: timeoutMs,
        // Frees the locks of a process that the server can no longer hear.
        idle_in_transaction_session_timeout: 2 * timeoutMs,
        // Compiling costs more than our short queries take to run.
        jit: 'off',
      });
    },
  });
  // The queue warns of a pool on which nobody listens for this.
  pool.on('connect', () => undefined);
  // The pool repeats an idle connection's error, and would throw it if nobody listened.
  pool.on('error', () => undefined);
  // Prisma hands a connection back even when its ROLLBACK timed out. The next write on it
  // would commit the failed one's half with its own.
  pool.on('release', (error: Error | undefined, client) => {
    if (!error && !isAtRest(client)) void client.end();
  });
  return pool;
};

/** One pool, shared by Prisma and by the hand-written queries on hot paths. */
export const connect = (options: PoolOptions): Connection => {
  const pool = openPool(options, POOL_SIZE);
  return { pool, prisma: new PrismaClient({ adapter: new PrismaPg(pool) }) };
};
