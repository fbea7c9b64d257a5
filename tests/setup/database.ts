import { mkdtemp } from 'node:fs/promises';
import path from 'node:path';

import { afterAll, inject, vi } from 'vitest';

import { databaseUrl, runSql } from '../support/sql';

const clusterUrl = inject('clusterUrl');
const name = `worker_${process.pid}`;
const url = databaseUrl(clusterUrl, name);

// Each test file starts on empty tables: a fresh copy for a new process, and then the same, emptied.
if ((await runSql(clusterUrl, `SELECT FROM pg_database WHERE datname = '${name}'`)).length > 0) {
  await runSql(
    url,
    `SET session_replication_role = replica;
     DO $$ BEGIN EXECUTE (
       SELECT string_agg(format('DELETE FROM %I.%I', schemaname, tablename), ';') FROM pg_tables
       WHERE schemaname = 'public' OR tablename IN ('_private_jobs', '_private_known_crontabs'));
     END $$`,
  );
} else await runSql(clusterUrl, `CREATE DATABASE ${name} TEMPLATE migrated`);

// Whatever the shell has set, tests reach only what they made. A blank setting counts as unset.
Object.assign(process.env, {
  DATABASE_URL: url,
  DATA_DIR: await mkdtemp(path.join(inject('scratchDirectory'), 'data-')),
  APP_URL: 'http://localhost:3000',
  SESSION_SECRET: 'a secret that only the tests ever use',
  OPERATOR_EMAILS: 'operator@example.test',
  SMTP_URL: '',
  EARLY_ACCESS_CODE: '',
  SPECIAL_FEATURES_PASSWORD: '',
  MAP_TILE_URL: 'off',
  LOG_LEVEL: 'error',
});
Reflect.deleteProperty(globalThis, Symbol.for('alumni.settings'));

afterAll(() => void vi.restoreAllMocks());
