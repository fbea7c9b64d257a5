import { randomBytes } from 'node:crypto';
import { mkdtemp, rm } from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';

import { startCluster } from '@alumni/db/cluster';

import { startAppProcess } from './app-process';
import { startMailSink } from './mailbox';
import { startTileServer } from './tile-server';

/** Workers inherit this environment, so their factories write to the database the app reads. */
const startServices = async () => {
  const folder = await mkdtemp(path.join(os.tmpdir(), 'alumni-e2e-'));
  const running = [{ stop: () => rm(folder, { recursive: true }) }];
  const stopAll = async () => {
    for (const service of running.reverse()) await service.stop();
  };
  const urlOf = async (starting) => {
    const service = await starting;
    running.push(service);
    return service.url;
  };

  try {
    process.env.E2E_MAIL_DIR = path.join(folder, 'mail');
    Object.assign(process.env, {
      HOST: '127.0.0.1',
      DATA_DIR: path.join(folder, 'data'),
      SESSION_SECRET: randomBytes(32).toString('hex'),
      OPERATOR_EMAILS: 'operator@example.test',
      MAIL_PER_MINUTE: '60000',
      TRUSTED_PROXIES: '127.0.0.1',
      DATABASE_URL: await urlOf(
        startCluster({ directory: path.join(folder, 'postgres'), durable: false }),
      ),
      SMTP_URL: await urlOf(startMailSink()),
      MAP_TILE_URL: await urlOf(startTileServer()),
    });
    process.env.APP_URL = await urlOf(startAppProcess());
  } catch (error) {
    await stopAll();
    throw error;
  }
  return stopAll;
};

export default startServices;
