import { statfsSync } from 'node:fs';
import path from 'node:path';

import { expect, inject, it, onTestFinished, vi } from 'vitest';

import { explainError } from '@alumni/core/platform/operation';
import { log } from '@alumni/core/platform/runtime';
import { connect } from '@alumni/db';
import { migrate } from '@alumni/db/migrations';

import { faultOfNode } from '../../apps/cli/bin/check-node.js';
import { restore } from '../../apps/cli/src/backup/restore';
import { requireFreeSpace } from '../../apps/cli/src/serve/data-folder';
import { openDatabase, reasonOf } from '../../apps/cli/src/serve/open-database';
import { claimFolder } from '../../packages/db/src/cluster/claim-folder';
import { openFolder } from '../../packages/db/src/cluster/folder';
import { createVisitor } from '../support';
import { emptyDatabase } from '../support/empty-database';
import { callRoute } from '../support/routes';
import { databaseUrl, runSql } from '../support/sql';
import { temporaryFolder } from '../support/temporary-folder';

vi.mock('node:fs', async (original) => {
  const fs = await original();
  return { ...fs, statfsSync: vi.fn(fs.statfsSync) };
});

const cluster = inject('clusterUrl');

it('stores an instant as it is, whatever zone the address asks for', async () => {
  const url = `${process.env.DATABASE_URL}?options=-c%20TimeZone%3DAmerica/New_York`;
  const { pool, prisma } = connect({ url, timeoutMs: 10_000, onLostConnection: () => {} });
  onTestFinished(() => pool.end());
  const createdAt = new Date('2027-07-10T23:00:00Z');
  await prisma.writeReceipt.create({ data: { id: 'evening', createdAt } });
  expect(await runSql(url, "SELECT created_at FROM write_receipts WHERE id = 'evening'")).toEqual([
    { created_at: createdAt },
  ]);
});

it('refuses a database that is not UTF-8', async () => {
  await runSql(
    cluster,
    "CREATE DATABASE latin ENCODING 'LATIN1' LOCALE 'C' LOCALE_PROVIDER libc TEMPLATE template0",
  );
  await expect(openDatabase('', databaseUrl(cluster, 'latin'))).rejects.toThrow(
    'the encoding LATIN1',
  );
});

it('names the cure for a certificate that is not trusted', () => {
  expect(reasonOf(new Error('self-signed certificate in certificate chain'))).toContain(
    'sslrootcert=',
  );
});

it('keeps its tables where backups look, though the user has a schema of their own', async () => {
  const url = await emptyDatabase();
  await runSql(url, 'CREATE SCHEMA AUTHORIZATION CURRENT_USER');
  await migrate(url);
  expect(await runSql(url, "SELECT schemaname FROM pg_tables WHERE tablename = 'users'")).toEqual([
    { schemaname: 'public' },
  ]);
});

it('refuses a database that a newer release has migrated', async () => {
  const url = await emptyDatabase();
  await migrate(url);
  await runSql(url, "INSERT INTO migrations.applied (name, run_on) VALUES ('9999_later', now())");
  await expect(openDatabase('', url)).rejects.toThrow('a newer release');
});

it("closes its own tables to a host's anonymous role, and no others, from a restore on", async () => {
  const [url, restored] = [await emptyDatabase(), await emptyDatabase()];
  const grant = 'ALTER DEFAULT PRIVILEGES IN SCHEMA public GRANT ALL ON TABLES TO anon';
  await runSql(cluster, 'CREATE ROLE anon');
  await runSql(url, `${grant}; CREATE TABLE theirs ()`);
  await migrate(url);
  await runSql(restored, grant);
  await restore(
    { dataDir: await temporaryFolder(), databaseUrl: restored },
    path.join(import.meta.dirname, '../releases/fixtures/0.1.0.tar.gz'),
  );

  const open = `SELECT tablename FROM pg_tables
    WHERE schemaname = 'public' AND has_table_privilege('anon', schemaname || '.' || tablename, 'SELECT, INSERT')`;
  expect(await runSql(url, open)).toEqual([{ tablename: 'theirs' }]);
  expect(await runSql(restored, open)).toEqual([]);
});

it('locks a data folder whose path is too long for a socket', async () => {
  const folder = openFolder(path.join(await temporaryFolder(), 'a-long-name-'.repeat(15)));
  onTestFinished(folder.close);
  const release = await claimFolder(folder);
  await expect(claimFolder(folder)).rejects.toThrow('Another copy of the app');
  await release();
  await (
    await claimFolder(folder)
  )();
});

it('runs only on the versions of Node that its libraries do', () => {
  const versions = [
    '18.19.0',
    '20.18.3',
    '20.19.0',
    '21.7.0',
    '22.11.0',
    '22.12.0',
    '24.0.0',
    '26.1.0',
  ];
  expect(versions.filter((version) => !faultOfNode(version))).toEqual([
    '20.19.0',
    '22.12.0',
    '24.0.0',
    '26.1.0',
  ]);
});

it("says that a disk is full, be it the data folder's or the database's", async () => {
  vi.spyOn(log, 'error').mockImplementation(() => undefined);
  const health = async () => (await callRoute('GET /api/health', createVisitor())).status;

  vi.mocked(statfsSync).mockReturnValue({ bavail: 10, bsize: 4096 });
  expect(explainError(new Error('Connection terminated'), 'test').message).toContain(
    'disk is full',
  );
  expect(() => requireFreeSpace(process.env.DATA_DIR)).toThrow('is full');
  expect(await health()).toBe(503);

  vi.mocked(statfsSync).mockRestore();
  expect(await health()).toBe(200);
  const refusal = Object.assign(new Error('could not extend file'), { code: '53100' });
  expect(explainError(refusal, 'test').message).toContain('disk is full');
  expect(await health()).toBe(503);
});
