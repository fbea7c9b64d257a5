import { createReadStream } from 'node:fs';
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';

import pg from 'pg';
import { from as copyFrom } from 'pg-copy-streams';

import { MIGRATION_LOCK } from '../locks';
import { MIGRATIONS_DIRECTORY, closeTables, migrate } from '../migrations';
import { withClient } from '../session';
import { type DumpContents, JOBS_FILE, tableFile } from './contents';
import { copyTarget } from './copy-target';

export const holdsTables = (url: string) =>
  withClient(url, async (client) => {
    const { rows } = await client.query("SELECT FROM pg_tables WHERE schemaname = 'public'");
    return rows.length > 0;
  });

const createSchema = async (client: pg.Client, migrations: string[]) => {
  for (const name of migrations) {
    await client.query(await readFile(path.join(MIGRATIONS_DIRECTORY, `${name}.sql`), 'utf8'));
    await client.query('INSERT INTO migrations.applied (name, run_on) VALUES ($1, now())', [name]);
  }
  await closeTables(client, MIGRATIONS_DIRECTORY);
};

/** Tables refer to each other in circles, so no order of loading suits their foreign keys. */
const withoutKeysOrTriggers = async (client: pg.Client, load: () => Promise<void>) => {
  const { rows } = await client.query<{ lift: string; restore: string }>(`
    SELECT format('ALTER TABLE %s DROP CONSTRAINT %I', conrelid::regclass, conname) AS lift,
      format('ALTER TABLE %s ADD CONSTRAINT %I %s',
        conrelid::regclass, conname, pg_get_constraintdef(oid)) AS restore
    FROM pg_constraint WHERE contype = 'f' AND connamespace = 'public'::regnamespace
    UNION ALL
    SELECT format('ALTER TABLE %I DISABLE TRIGGER USER', tablename),
      format('ALTER TABLE %I ENABLE TRIGGER USER', tablename)
    FROM pg_tables WHERE schemaname = 'public'`);
  await client.query(rows.map(({ lift }) => lift).join(';'));
  await load();
  await client.query(rows.map(({ restore }) => restore).join(';'));
};

/** Fills an empty database from a dump, in one transaction, at the schema the dump was made with. */
export const loadDatabase = async (url: string, folder: string, contents: DumpContents) => {
  await migrate(url, { count: 0 });
  await withClient(url, async (client) => {
    await client.query('BEGIN');
    await client.query('SELECT pg_advisory_xact_lock($1)', [MIGRATION_LOCK]);
    await createSchema(client, contents.migrations);

    await withoutKeysOrTriggers(client, async () => {
      for (const table of contents.tables) {
        // The dump also holds any rows that a migration has just inserted.
        await client.query(`TRUNCATE ${pg.escapeIdentifier(table.name)}`);
        await pipeline(
          createReadStream(path.join(folder, tableFile(table.name))),
          client.query(copyFrom(`COPY ${copyTarget(table)} FROM STDIN (FREEZE)`)),
        );
      }
    });
    for (const { name, value } of contents.sequences) {
      await client.query('SELECT setval(quote_ident($1), $2)', [name, value]);
    }
    await client.query(
      `SELECT FROM graphile_worker.add_jobs(ARRAY(
         SELECT json_populate_recordset(NULL::graphile_worker.job_spec, $1)))`,
      [await readFile(path.join(folder, JOBS_FILE), 'utf8')],
    );
    await client.query('ANALYZE');
    await client.query('COMMIT');
  });
};
