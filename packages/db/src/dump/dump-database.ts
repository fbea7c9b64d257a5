import { createWriteStream } from 'node:fs';
import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';

import type pg from 'pg';
import { to as copyTo } from 'pg-copy-streams';

import { BACKUP_LOCK, MIGRATION_LOCK } from '../locks';
import { withClient } from '../session';
import { type DumpContents, JOBS_FILE, tableFile } from './contents';
import { copyTarget } from './copy-target';

const rowsOf = async <Row extends object>(client: pg.Client, sql: string) =>
  (await client.query<Row>(sql)).rows;

const readContents = async (client: pg.Client): Promise<DumpContents> => ({
  migrations: (
    await rowsOf<{ name: string }>(client, 'SELECT name FROM migrations.applied ORDER BY id')
  ).map(({ name }) => name),
  tables: await rowsOf(
    client,
    `SELECT relname AS name, json_agg(attname ORDER BY attnum) AS columns
     FROM pg_class c JOIN pg_attribute ON attrelid = c.oid
     WHERE relnamespace = 'public'::regnamespace AND relkind = 'r'
       AND attnum > 0 AND NOT attisdropped AND attgenerated = ''
     GROUP BY relname ORDER BY relname`,
  ),
  sequences: await rowsOf(
    client,
    `SELECT sequencename AS name, last_value::text AS value FROM pg_sequences
     WHERE schemaname = 'public' AND last_value IS NOT NULL`,
  ),
});

/** As the arguments that would queue them again, which outlast changes to the queue's own tables. */
const readWaitingJobs = (client: pg.Client) =>
  rowsOf(
    client,
    `SELECT task_identifier AS identifier, p.payload, j.run_at, j.priority, j.key AS job_key
     FROM graphile_worker.jobs j JOIN graphile_worker._private_jobs p USING (id)
     WHERE j.attempts < j.max_attempts ORDER BY id`,
  );

/**
 * Writes the database, as it stood at one instant, into `folder`. The app deletes no image file
 * from just before that instant until `copyFiles` has finished.
 */
export const dumpDatabase = <Result>(
  url: string,
  folder: string,
  copyFiles: (contents: DumpContents, imageIds: string[]) => Promise<Result>,
) =>
  withClient(url, async (client) => {
    await client.query('SELECT pg_advisory_lock($1)', [BACKUP_LOCK]);
    await client.query('SELECT pg_advisory_lock($1)', [MIGRATION_LOCK]);
    await client.query('BEGIN ISOLATION LEVEL REPEATABLE READ READ ONLY');

    const contents = await readContents(client);
    for (const table of contents.tables) {
      await pipeline(
        client.query(copyTo(`COPY ${copyTarget(table)} TO STDOUT`)),
        createWriteStream(path.join(folder, tableFile(table.name))),
      );
    }
    await writeFile(path.join(folder, JOBS_FILE), JSON.stringify(await readWaitingJobs(client)));
    const images = await rowsOf<{ id: string }>(client, 'SELECT id FROM images');

    await client.query('COMMIT');
    await client.query('SELECT pg_advisory_unlock($1)', [MIGRATION_LOCK]);

    const result = await copyFiles(
      contents,
      images.map(({ id }) => id),
    );
    // Fails if the connection, and with it the hold on the files, was lost meanwhile.
    await client.query('SELECT pg_advisory_unlock($1)', [BACKUP_LOCK]);
    return result;
  });
