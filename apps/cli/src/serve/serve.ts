import { openDemo } from '../demo/open-demo';
import { forgetRealServices } from '../forget-real-services';
import { checkAddressIsFree } from '../http/listen';
import type { ServeCommand } from '../parse-command';
import { buildApp, generateCode } from '../workspace/tasks';
import { openDataFolder, requireFreeSpace } from './data-folder';
import { limitMemory } from './limit-memory';
import { openDatabase } from './open-database';
import { readSettings } from './read-settings';

/** Completes the environment that the app reads its settings from, then runs the app. */
export const serve = async ({ dev, demo: demoSize }: ServeCommand) => {
  Object.assign(process.env, { NODE_ENV: dev ? 'development' : 'production' });
  if (demoSize) forgetRealServices();
  const given = readSettings();
  await checkAddressIsFree(given);
  requireFreeSpace(given.dataDir);

  await generateCode();
  if (!dev) await buildApp();

  const demo = demoSize && (await openDemo(given, demoSize));
  const dataDir = demo?.folder ?? given.dataDir;
  const storedSecret = await openDataFolder(dataDir);
  Object.assign(process.env, {
    DATA_DIR: dataDir,
    SESSION_SECRET: given.sessionSecret ?? storedSecret,
    DATABASE_URL: await openDatabase(dataDir, given.databaseUrl),
    ...demo?.environment,
  });

  if (!dev) limitMemory();
  // Loaded last: it needs the generated client, and the environment as it now stands.
  const { runApp } = await import('./run-app');
  await runApp({ dev, demo });
  process.exitCode = 0;
};
