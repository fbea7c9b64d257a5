import { type PoolOptions, type Prisma, connect } from '@alumni/db';
import { DATABASE_TIMEOUT_MS } from '@alumni/domain/errors';

import { processWide } from '../process-wide';
import { settings } from '../settings';
import { log } from './log';

export type Transaction = Prisma.TransactionClient;

export const poolOptions = (): PoolOptions => ({
  url: settings().databaseUrl,
  timeoutMs: DATABASE_TIMEOUT_MS,
  onLostConnection: ({ message }) => log.warn({ reason: message }, 'Lost a database connection'),
});

const connection = () => processWide('database', () => connect(poolOptions()));

export const db = () => connection().prisma;

export const pool = () => connection().pool;

/**
 * A read that goes straight to the driver, for paths where Prisma's own work per query shows.
 * Name a statement whose text never varies, and each connection plans it only once.
 */
export const selectRows = async <Row extends object>(
  sql: Prisma.Sql,
  name?: string,
): Promise<Row[]> => (await pool().query<Row>({ name, text: sql.text, values: sql.values })).rows;

/** The SQL column of a model's field. */
export const columnOf = (field: string): string =>
  field.replace(/[A-Z]/g, (letter) => `_${letter.toLowerCase()}`);

export const closeDatabase = async (): Promise<void> => {
  await db().$disconnect();
  await pool().end();
};
