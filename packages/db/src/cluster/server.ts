import type { ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import type { Folder } from './folder';
import { answers, connectionUrl, findRunningServer } from './running-server';
import { startFailure } from './start-failure';

export type ServerOptions = {
  folder: Folder;
  binaries: string;
  password: string;
  port: number;
  durable: boolean;
};

/** How long the processes of an earlier run get to let go of the data. */
const HANDOVER_MS = 10_000;
/** A pool reports that it has ended a moment before its connections have. */
const GOODBYE_MS = 500;
const REMINDER_MS = 10_000;
const POLL_MS = 50;

const isRunning = (child: ChildProcess) => child.exitCode === null && child.signalCode === null;

/** A server outlives an app that was killed. */
const stopLeftover = async ({ folder }: ServerOptions) => {
  const leftover = await findRunningServer(folder.root);
  if (leftover) process.kill(leftover.pid, 'SIGINT');
};

const spawnServer = ({ folder, binaries, port, durable }: ServerOptions) => {
  const settings = {
    port,
    listen_addresses: '127.0.0.1',
    unix_socket_directories: '',
    max_connections: 200,
    timezone: 'UTC',
    jit: false,
    fsync: durable,
    full_page_writes: durable,
    // The statement and detail of a failed query can hold what members typed.
    log_min_error_statement: 'panic',
    log_error_verbosity: 'terse',
    log_checkpoints: false,
  };
  return folder.run(path.join(binaries, 'postgres'), [
    '-D',
    folder.programPathTo('data'),
    ...Object.entries(settings).map(([name, value]) => `--${name}=${value}`),
  ]);
};

/** Resolves once the server takes connections, however long its crash recovery runs. */
export const launchServer = async (options: ServerOptions) => {
  const deadline = Date.now() + HANDOVER_MS;
  do {
    await stopLeftover(options);
    const server = spawnServer(options);
    await once(server, 'spawn').catch(async (error: unknown) => {
      throw await startFailure(options.folder, error);
    });
    const reminder = setInterval(() => {
      console.warn(
        `PostgreSQL is still starting; its log is ${options.folder.pathTo('postgres.log')}.`,
      );
    }, REMINDER_MS);
    while (isRunning(server) && !(await answers(connectionUrl(options)))) await sleep(POLL_MS);
    clearInterval(reminder);
    if (isRunning(server)) return server;
    await sleep(POLL_MS * 4);
  } while (Date.now() < deadline);
  throw await startFailure(options.folder, undefined);
};

/** To PostgreSQL, SIGTERM means "exit once every client has left" and SIGINT "send them away". */
export const stopServer = async (server: ChildProcess) => {
  if (!isRunning(server)) return;
  server.kill('SIGTERM');
  const insist = setTimeout(() => server.kill('SIGINT'), GOODBYE_MS);
  await once(server, 'exit');
  clearTimeout(insist);
};
