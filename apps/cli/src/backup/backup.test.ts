import { spawn } from 'node:child_process';
import { readFile, readdir, rm, stat, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { gunzipSync, gzipSync } from 'node:zlib';

import { createPerson, stageImage } from '@tests/support';
import { emptyDatabase } from '@tests/support/empty-database';
import { fillEveryTable } from '@tests/support/fill-every-table';
import { readTables } from '@tests/support/read-tables';
import { runSql } from '@tests/support/sql';
import { temporaryFolder } from '@tests/support/temporary-folder';
import { beforeAll, describe, expect, it, onTestFinished, vi } from 'vitest';

import { db } from '@alumni/core/platform/runtime';
import { runDueJobs } from '@alumni/core/worker';
import { findRunningServer } from '@alumni/db/cluster';

import { openDataFolder } from '../serve/data-folder';
import { startPrivateCluster } from '../serve/open-database';
import { writeArchive } from './archive';
import { backUp } from './back-up';
import { restore } from './restore';

vi.mock('./archive', { spy: true });
const archive = await vi.importActual('./archive');

const live = { dataDir: process.env.DATA_DIR, databaseUrl: process.env.DATABASE_URL };
const emptyPlace = async () => ({
  dataDir: await temporaryFolder(),
  databaseUrl: await emptyDatabase(),
});
const newBackup = async (place = live) => (await backUp(place, await temporaryFolder())).file;

const readFiles = async (dataDir) => {
  const uploads = (await readdir(path.join(dataDir, 'uploads'))).map((name) => `uploads/${name}`);
  const read = async (name) => [name, await readFile(path.join(dataDir, name), 'base64')];
  return Object.fromEntries(await Promise.all(['session-secret', ...uploads].map(read)));
};

const readEverything = async ({ dataDir, databaseUrl }) => ({
  files: await readFiles(dataDir),
  tables: await readTables(databaseUrl),
  sequences: await runSql(
    databaseUrl,
    "SELECT sequencename, last_value FROM pg_sequences WHERE schemaname = 'public' ORDER BY 1",
  ),
  rules: await runSql(
    databaseUrl,
    `SELECT conname || pg_get_constraintdef(oid) FROM pg_constraint
     WHERE connamespace = 'public'::regnamespace
     UNION SELECT tgname || tgenabled::text FROM pg_trigger WHERE NOT tgisinternal ORDER BY 1`,
  ),
  jobs: await runSql(
    databaseUrl,
    `SELECT task_identifier, payload, j.key, date_trunc('second', j.run_at) FROM graphile_worker.jobs j
     JOIN graphile_worker._private_jobs USING (id) ORDER BY 1, payload::jsonb`,
  ),
});

const runJobsQuietly = async () => {
  const printedMail = vi.spyOn(console, 'log').mockImplementation(() => undefined);
  await runDueJobs();
  printedMail.mockRestore();
};

beforeAll(async () => {
  await openDataFolder(live.dataDir);
  await fillEveryTable();
  await runJobsQuietly();
});

describe('a backup', () => {
  it('restores every table, file and waiting job, and only its owner can read it', async () => {
    const file = await newBackup();
    const target = await emptyPlace();
    await restore(target, file);

    const original = await readEverything(live);
    expect(original.jobs.length).toBeGreaterThan(0);
    expect(await readEverything(target)).toEqual(original);
    for (const secret of [file, path.join(target.dataDir, 'session-secret')]) {
      expect((await stat(secret)).mode & 0o077).toBe(0);
    }
  });

  it('passes through a private database, stopped or running', async () => {
    const dataDir = await temporaryFolder();
    await restore({ dataDir }, await newBackup());
    const whileStopped = await newBackup({ dataDir });
    onTestFinished((await startPrivateCluster(dataDir)).stop);

    for (const file of [whileStopped, await newBackup({ dataDir })]) {
      const target = await emptyPlace();
      await restore(target, file);
      expect(await readEverything(target)).toEqual(await readEverything(live));
    }
  });

  it('holds one instant, though photos come and go while it is written', async () => {
    const person = await createPerson();
    const oldPhoto = await stageImage(person);
    const before = await readEverything(live);
    vi.mocked(writeArchive).mockImplementationOnce(async (...args) => {
      await stageImage(person);
      await db().image.delete({ where: { id: oldPhoto } });
      await runJobsQuietly();
      await archive.writeArchive(...args);
    });

    const target = await emptyPlace();
    await restore(target, await newBackup());
    expect(await readEverything(target)).toEqual(before);

    await db().$executeRaw`UPDATE graphile_worker._private_jobs SET run_at = now()`;
    await runJobsQuietly();
    expect(Object.keys(await readFiles(live.dataDir)).join()).not.toContain(oldPhoto);
  });

  it('leaves nothing behind when it fails', async () => {
    vi.mocked(writeArchive).mockImplementationOnce((file, entries) =>
      archive.writeArchive(file, [
        ...entries,
        { name: 'gone', source: path.join(live.dataDir, 'gone') },
      ]),
    );
    const folder = await temporaryFolder();
    await expect(backUp(live, folder)).rejects.toThrow();
    expect(await readdir(folder)).toEqual([]);
  });

  it('counts a file that was already lost, and saves the rest', async () => {
    const id = await stageImage(await createPerson());
    await rm(path.join(live.dataDir, 'uploads', `${id}.thumb.jpg`));
    expect(await backUp(live, await temporaryFolder())).toMatchObject({ missing: 1 });
  });

  it('replaces no file, and takes no empty folder for the data', async () => {
    await expect(backUp(live, await newBackup())).rejects.toThrow('already exists');
    const elsewhere = { ...live, dataDir: await temporaryFolder() };
    await expect(newBackup(elsewhere)).rejects.toThrow('There is no data to back up');
  });
});

describe('a restore', () => {
  const replacing = (text, replacement) => (bytes) =>
    gzipSync(
      Buffer.from(gunzipSync(bytes).toString('latin1').replace(text, replacement), 'latin1'),
    );
  const flipping = (at) => (bytes) =>
    bytes.map((byte, index) => (index === at(bytes) ? ~byte : byte));

  const expectRefusal = async (file, reason) => {
    const target = await emptyPlace();
    await expect(restore(target, file)).rejects.toThrow(reason);
    expect(await readdir(target.dataDir)).toEqual([]);
    expect(
      await runSql(target.databaseUrl, "SELECT FROM pg_tables WHERE schemaname = 'public'"),
    ).toEqual([]);
    return target;
  };

  it.each([
    ['is empty', () => '', 'damaged'],
    ['is some other file', () => 'Name,Class Year\n', 'damaged'],
    ['stops halfway', (bytes) => bytes.subarray(0, bytes.length / 2), 'damaged'],
    ['lacks its last byte', (bytes) => bytes.subarray(0, -1), 'damaged'],
    ['has a changed byte', flipping(({ length }) => length >> 1), 'damaged'],
    ['fails only its checksum', flipping(({ length }) => length - 6), 'damaged'],
    ['has a later migration', replacing('0001_platform', '9999_platform'), 'newer release'],
    ['has a later format', replacing('"format":1', '"format":9'), 'newer release'],
    ['has a row that does not load', replacing('\towner\t', '\tloner\t'), 'loner'],
  ])('refuses a file that %s, and can then be tried again', async (_, spoil, reason) => {
    const file = await newBackup();
    await writeFile(`${file}.bad`, spoil(await readFile(file)));
    await restore(await expectRefusal(`${file}.bad`, reason), file);
  });

  it('leaves no database running and no folder when it is killed', async () => {
    const [dataDir, file] = [await temporaryFolder(), await newBackup()];
    const script = `const { restore } = await import(${JSON.stringify(path.join(import.meta.dirname, 'restore.ts'))});
      await restore(${JSON.stringify({ dataDir })}, ${JSON.stringify(file)});`;
    const child = spawn(process.execPath, ['--import=tsx', '--input-type=module', '-e', script]);
    const findServer = async () => {
      const [workbench = ''] = await readdir(dataDir);
      return (
        (await findRunningServer(path.join(dataDir, workbench, 'postgres'))) ??
        Promise.reject(new Error('Not yet'))
      );
    };
    const { url } = await vi.waitFor(findServer, { timeout: 50_000, interval: 20 });
    child.kill('SIGKILL');
    await expect.poll(() => readdir(dataDir), { timeout: 20_000 }).toEqual([]);
    await expect(runSql(url, 'SELECT')).rejects.toThrow('ECONNREFUSED');
  });

  it('writes nothing outside its own folder', async () => {
    const file = path.join(await temporaryFolder(), 'bad.tar.gz');
    await writeArchive(file, [{ name: 'uploads/../../stray', source: import.meta.filename }]);
    await expectRefusal(file, 'damaged');
  });

  it('refuses a folder or a database that is in use', async () => {
    const file = await newBackup();
    const target = await emptyPlace();
    await expect(restore({ ...target, dataDir: live.dataDir }, file)).rejects.toThrow(
      'already holds data',
    );
    await expect(restore({ ...target, databaseUrl: live.databaseUrl }, file)).rejects.toThrow(
      'already holds tables',
    );
  });
});
