// Saves a backup of a tiny demo as the fixture of the release that package.json names.
import { mkdir, mkdtemp, rename, rm } from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';

import { closeDatabase, db } from '@alumni/core/platform/runtime';
import { prepareDatabase } from '@alumni/core/startup';
import { migrate } from '@alumni/db/migrations';

import { manifest } from '../../apps/cli/bin/run.js';
import { backUp } from '../../apps/cli/src/backup/back-up';
import { forgetRealServices } from '../../apps/cli/src/forget-real-services';
import { openDataFolder } from '../../apps/cli/src/serve/data-folder';
import { startPrivateCluster } from '../../apps/cli/src/serve/open-database';
import { fillEveryTable } from '../support/fill-every-table';
import { readTables } from '../support/read-tables';

const fixture = path.join(import.meta.dirname, 'fixtures', `${manifest.version}.tar.gz`);

forgetRealServices();
const dataDir = await mkdtemp(path.join(os.tmpdir(), 'alumni-fixture-'));
const cluster = await startPrivateCluster(dataDir);
try {
  Object.assign(process.env, {
    DATA_DIR: dataDir,
    DATABASE_URL: cluster.url,
    SESSION_SECRET: await openDataFolder(dataDir),
  });
  await migrate(cluster.url);
  await prepareDatabase();
  await fillEveryTable();
  await db().school.deleteMany({ where: { status: 'listed', teams: { none: {} } } });
  await closeDatabase();

  const empty = Object.entries(await readTables(cluster.url)).filter(([, rows]) => !rows.length);
  if (empty.length > 0) {
    throw new Error(`Make fillEveryTable add a row to: ${empty.map(([name]) => name).join(', ')}`);
  }
  await mkdir(path.dirname(fixture), { recursive: true });
  await rename((await backUp({ dataDir }, path.dirname(fixture))).file, fixture);
  console.log(`Saved ${fixture}`);
} finally {
  await cluster.stop();
  await rm(dataDir, { recursive: true });
}
