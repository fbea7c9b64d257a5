import { randomUUID } from 'node:crypto';
import { mkdir, open, unlink } from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';

import { defineLine } from '@alumni/core/platform/line';
import { settings } from '@alumni/core/platform/settings';
import { AppError } from '@alumni/domain/errors';

import { parseMultipart, receiveMultipart } from './read-request';

/** Above any picture that the browser has shrunk, and any but the longest roster. */
const LARGE_BYTES = 2 * 1024 * 1024;

/** Shorter than the browser waits, so that it shows the reason. */
const patience = 25_000;

const refusal = (whose: string) => () =>
  new AppError('throttled', `${whose} are being uploaded. Please try again in a minute.`);

/** A slow or silent sender holds up only their own uploads. */
const own = defineLine({
  name: 'own-uploads',
  atOnce: 2,
  places: 50,
  patience,
  busy: refusal('Other files of yours'),
});

/** Once it has arrived, an upload is in memory until its request ends. */
const large = defineLine({
  name: 'large-uploads',
  atOnce: 4,
  patience,
  busy: refusal('Several large files'),
});

/** A file with no name, which the system frees when it is closed or the process dies. */
const spoolIn = async (folder: string) => {
  await mkdir(folder, { recursive: true, mode: 0o700 });
  const name = path.join(folder, `upload-${randomUUID()}`);
  const spool = await open(name, 'wx+', 0o600);
  await unlink(name);
  return spool;
};

/** The temporary folder may be in memory, so it serves only while `DATA_DIR` takes no files. */
const openSpool = () => spoolIn(settings().dataDir).catch(() => spoolIn(os.tmpdir()));

/** Takes in a request's multipart body when asked. `release` is for when the request has ended. */
export const uploadOf = (request: Request, limit: number) => {
  const turns: (() => void)[] = [];

  const read = async (senderId: string) => {
    turns.push(await own.enter(senderId));
    const spool = await openSpool();
    try {
      const size = await receiveMultipart(request, limit, (chunk) => spool.appendFile(chunk));
      if (size > LARGE_BYTES) turns.push(await large.enter());
      const { buffer } = await spool.read(Buffer.alloc(size), 0, size, 0);
      return await parseMultipart(request, buffer);
    } finally {
      await spool.close();
    }
  };
  return { read, release: () => turns.forEach((leave) => leave()) };
};
