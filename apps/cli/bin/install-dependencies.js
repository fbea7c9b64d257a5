import { readFile, writeFile } from 'node:fs/promises';

import { fromRoot, runStep } from './run.js';

const INSTALLED_LOCKFILE = fromRoot('node_modules/.installed-lockfile');

export const installDependencies = async () => {
  const lockfile = await readFile(fromRoot('pnpm-lock.yaml'), 'utf8');
  if (lockfile === (await readFile(INSTALLED_LOCKFILE, 'utf8').catch(() => ''))) return;
  await runStep('Installing dependencies', [
    'install',
    '--frozen-lockfile',
    '--prefer-offline',
    '--prod=false',
    '--config.confirm-modules-purge=false',
  ]);
  await writeFile(INSTALLED_LOCKFILE, lockfile);
};
