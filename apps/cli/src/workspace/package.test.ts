import { execFileSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { mkdir, readFile, readdir, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { temporaryFolder } from '@tests/support/temporary-folder';
import { expect, test } from 'vitest';

import { fromRoot, manifest } from '../../bin/run.js';

const run = (program, args, options = {}) =>
  execFileSync(program, args, { encoding: 'utf8', stdio: 'pipe', ...options }).trim();

test('the package installs, and each release gets its own copy but the same data folder', async () => {
  const home = await temporaryFolder();
  const project = path.join(home, 'project');
  const npm = (args, cwd) =>
    run('npm', [...args, '--offline', `--cache=${home}/npm`, '--no-update-notifier'], { cwd });
  await mkdir(project);
  const packed = npm(['pack', `--pack-destination=${home}`], fromRoot());
  npm(['install', '--prefix=.', '--no-audit', path.join(home, packed)], project);

  // Stands in for the minute of installing and building that follows.
  const installed = path.join(project, 'node_modules', manifest.name);
  const startRelease = async (release) => {
    await writeFile(
      path.join(installed, 'apps/cli/bin/launch.js'),
      `import { fromRoot } from './run.js'; // ${release}
       export const launch = () => console.log(fromRoot() + '\\n' + process.env.DATA_DIR);`,
    );
    const env = { PATH: process.env.PATH, HOME: home };
    return run(path.join(project, 'node_modules/.bin/alumni-network'), ['start'], { env }).split(
      '\n',
    );
  };
  const [copy, dataDir] = await startRelease('first');
  const [nextCopy, nextDataDir] = await startRelease('second');

  expect(copy).toContain(path.join(home, '.cache/alumni-network'));
  expect(nextCopy).not.toBe(copy);
  expect([dataDir, nextDataDir]).toEqual(Array(2).fill(`${home}/.local/share/alumni-network`));
  expect(await readFile(path.join(copy, 'pnpm-lock.yaml'), 'utf8')).toBe(
    await readFile(fromRoot('pnpm-lock.yaml'), 'utf8'),
  );
  expect(await readdir(path.join(copy, 'packages/core/data'))).toContain('places.bin.gz');
  for (const local of ['data', 'apps/web/.next', 'packages/db/src/generated']) {
    expect(existsSync(path.join(copy, local)), local).toBe(false);
  }
}, 180_000);

test('no script makes npm install this pnpm workspace when it is taken from git', () => {
  const triggers = ['build', 'install', 'postinstall', 'preinstall', 'prepack', 'prepare'];
  expect(triggers.filter((name) => name in manifest.scripts)).toEqual([]);
});
