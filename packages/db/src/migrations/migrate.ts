import { readdir } from 'node:fs/promises';
import { fileURLToPath } from 'node:url';

import { Logger, runMigrations } from 'graphile-worker';
import { runner } from 'node-pg-migrate';
import type pg from 'pg';

import { MIGRATION_LOCK } from '../locks';
import { withClient } from '../session';
import { closeTables } from './close-tables';

export const MIGRATIONS_DIRECTORY = fileURLToPath(new URL('../../migrations', import.meta.url));

const silent = () => undefined;

const requireUtf8 = async (client: pg.Client) => {
  const { rows } = await client.query<{ server_encoding: string }>('SHOW server_encoding');
  const encoding = rows[0]?.server_encoding;
  if (encoding !== 'UTF8')
    throw new Error(
      `the encoding ${encoding ?? 'in use'} cannot hold every name; create the database with ENCODING 'UTF8'`,
    );
};

export const knowsMigrations = async (names: string[]) => {
  const known = await readdir(MIGRATIONS_DIRECTORY);
  return names.every((name) => known.includes(`${name}.sql`));
};

/** An older release would ignore what a newer one added, members' choices of privacy included. */
const refuseNewerSchema = async (client: pg.Client) => {
  const { rows } = await client.query<{ name: string }>('SELECT name FROM migrations.applied');
  if (!(await knowsMigrations(rows.map(({ name }) => name))))
    throw new Error(
      'a newer release of the app has migrated it; run that release, or restore a backup from before the upgrade',
    );
};

/**
 * Brings the database up to date, or `count` of our migrations nearer to it. Processes that start
 * together take turns, and one does the work.
 */
export const migrate = (databaseUrl: string, { count = Infinity } = {}): Promise<void> =>
  withClient(databaseUrl, async (client) => {
    await requireUtf8(client);
    // Held until the connection ends; it covers the queue's schema as well as ours.
    await client.query('SELECT pg_advisory_lock($1)', [MIGRATION_LOCK]);
    await runMigrations({ connectionString: databaseUrl, logger: new Logger(() => silent) });
    await runner({
      dbClient: client,
      dir: MIGRATIONS_DIRECTORY,
      direction: 'up',
      count,
      migrationsSchema: 'migrations',
      migrationsTable: 'applied',
      createMigrationsSchema: true,
      singleTransaction: true,
      noLock: true,
      log: silent,
    });
    await refuseNewerSchema(client);
    await closeTables(client, MIGRATIONS_DIRECTORY);
  });
