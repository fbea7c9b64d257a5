import { execFileSync, spawn, spawnSync } from 'node:child_process';
import { chmodSync, closeSync, existsSync, mkdirSync, openSync, statSync } from 'node:fs';
import path from 'node:path';

import { ClusterError } from './cluster-error';

const HAS_DESCRIPTOR_PATHS = existsSync('/proc/self/fd');
const INHERITED_DESCRIPTOR = 3;

/** PostgreSQL refuses to run as root, so root runs it as the data's owner or a stock account. */
const findUnprivilegedAccount = (dataPath: string) => {
  const data = statSync(dataPath, { throwIfNoEntry: false });
  if (data && data.uid !== 0) return { uid: data.uid, gid: data.gid };

  const name = ['postgres', 'nobody'].find((user) => spawnSync('id', [user]).status === 0);
  if (!name) {
    throw new ClusterError(
      'PostgreSQL cannot run as root and this machine has no "postgres" or "nobody" account, so start the app as an ordinary user.',
    );
  }
  const readId = (flag: string) => Number(execFileSync('id', [flag, name], { encoding: 'utf8' }));
  return { uid: readId('-u'), gid: readId('-g') };
};

/**
 * The cluster's folder, and the way to run PostgreSQL's programs in it.
 *
 * On Linux they reach it through an inherited descriptor. That works below a home folder their
 * account may not enter, without opening anything else up to them.
 */
export const openFolder = (directory: string) => {
  const root = path.resolve(directory);
  mkdirSync(root, { recursive: true });
  const account =
    process.getuid?.() === 0 ? findUnprivilegedAccount(path.join(root, 'data')) : undefined;
  chmodSync(root, account ? 0o711 : 0o700);

  const descriptor = openSync(root, 'r');

  const pathTo = (name: string) => path.join(root, name);

  return {
    root,
    pathTo,

    programPathTo: (name: string) =>
      path.join(HAS_DESCRIPTOR_PATHS ? `/proc/self/fd/${INHERITED_DESCRIPTOR}` : root, name),
    handOver: (name: string) => {
      if (!account || statSync(pathTo(name)).uid === account.uid) return;
      execFileSync('chown', ['-R', `${account.uid}:${account.gid}`, pathTo(name)]);
    },
    run: (program: string, args: string[]) => {
      const log = openSync(pathTo('postgres.log'), 'a', 0o600);
      const child = spawn(program, args, {
        ...account,
        cwd: '/',
        env: { NODE_ENV: 'production', PATH: process.env.PATH, LC_ALL: 'C' },
        stdio: ['ignore', log, log, descriptor],
        // Its own process group: Ctrl-C must not stop it before the app has finished its requests.
        detached: true,
      });
      closeSync(log);
      const stopWithUs = () => child.kill('SIGINT');
      process.once('exit', stopWithUs);
      return child.once('close', () => process.off('exit', stopWithUs));
    },
    close: () => closeSync(descriptor),
  };
};

export type Folder = ReturnType<typeof openFolder>;
