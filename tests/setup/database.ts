import { mkdtemp } from 'node:fs/promises';
import path from 'node:path';

import { afterAll, inject } from 'vitest';

import { databaseUrl, runSql } from '../support/sql';

const clusterUrl = inject('clusterUrl');
const name = `worker_${process.env.VITEST_POOL_ID}`;

// Each test file starts on an empty copy.
await runSql(clusterUrl, `DROP DATABASE IF EXISTS ${name} WITH (FORCE)`);
await runSql(clusterUrl, `CREATE DATABASE ${name} TEMPLATE migrated`);

// Whatever the shell has set, tests reach only what they made. A blank setting counts as unset.
Object.assign(process.env, {
  DATABASE_URL: databaseUrl(clusterUrl, name),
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

afterAll(async () => (await import('@alumni/core/platform/runtime')).closeDatabase());
