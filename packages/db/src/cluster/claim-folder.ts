import { once } from 'node:events';
import { mkdtemp, rm, symlink } from 'node:fs/promises';
import net from 'node:net';
import os from 'node:os';
import path from 'node:path';

import { ClusterError } from './cluster-error';
import type { Folder } from './folder';

const succeeds = (event: Promise<unknown>) =>
  event.then(
    () => true,
    () => false,
  );

const SOCKET = 'app.sock';

/** A socket's path may not exceed about 100 bytes, so it is reached by way of a short link. */
const withShortPath = async (folder: Folder, work: (socketPath: string) => Promise<void>) => {
  const nearby = await mkdtemp(path.join(os.tmpdir(), 'alumni-'));
  try {
    await symlink(folder.root, path.join(nearby, 'f'));
    await work(path.join(nearby, 'f', SOCKET));
  } finally {
    await rm(nearby, { recursive: true });
  }
};

/**
 * Keeps a second app out of the folder, and returns the way to release it. The lock is a listening
 * socket, which dies with its process, where a process id in a file could be reused.
 */
export const claimFolder = async (folder: Folder) => {
  const lock = net.createServer((socket) => socket.destroy()).unref();

  await withShortPath(folder, async (socketPath) => {
    if (await succeeds(once(lock.listen(socketPath), 'listening'))) return;
    if (await succeeds(once(net.connect(socketPath), 'connect'))) {
      throw new ClusterError(
        `Another copy of the app is using ${folder.root}; stop it first, or set another DATA_DIR.`,
      );
    }
    await rm(socketPath, { force: true });
    await once(lock.listen(socketPath), 'listening');
  });
  return async () => {
    await rm(folder.pathTo(SOCKET), { force: true });
    await once(lock.close(), 'close');
  };
};
