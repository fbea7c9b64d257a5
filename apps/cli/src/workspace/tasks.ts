import { readFile, rm, writeFile } from 'node:fs/promises';

import { fromRoot, runStep } from '../../bin/run.js';
import { fingerprint } from './fingerprint';

type Task = { name: string; label: string; sources: string[]; output: string };

/** Asking Turborepo what is stale would add seconds to every start, so a stamp answers instead. */
const runWhenStale = async ({ name, label, sources, output }: Task) => {
  const stamp = fromRoot(output, '.sources');
  const current = fingerprint([...sources, 'pnpm-lock.yaml']);
  if (current === (await readFile(stamp, 'utf8').catch(() => ''))) return;

  await rm(stamp, { force: true });
  await runStep(label, ['exec', 'turbo', 'run', name]);
  await writeFile(stamp, current);
};

export const generateCode = () =>
  runWhenStale({
    name: 'generate',
    label: 'Generating the database client and the route types',
    sources: ['packages/db/prisma', 'apps/web/src/app/api'],
    output: 'packages/db/src/generated',
  });

export const buildApp = () =>
  runWhenStale({
    name: 'build',
    label: 'Building the app',
    sources: ['apps/web', 'packages'],
    output: 'apps/web/.next',
  });
