import { createReadStream, createWriteStream } from 'node:fs';
import { open } from 'node:fs/promises';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
import { createGunzip } from 'node:zlib';

import * as tar from 'tar';

/** Only the names a backup uses, so that no entry can land outside the folder. */
const ENTRY_NAME = /^((database|uploads)\/)?\w[\w.-]*$/;
const PRIVATE = 0o600;

export type Entry = { name: string; source: string };

/** Writes a .tar.gz that only its owner can read. */
export const writeArchive = (file: string, entries: Entry[]) => {
  const names = new Map(entries.map(({ name, source }) => [path.resolve(source), name]));
  const pack = tar.create(
    {
      gzip: true,
      portable: true,
      follow: true,
      preservePaths: true,
      strict: true,
      onWriteEntry: (entry) => (entry.path = names.get(entry.absolute) ?? entry.path),
    },
    [...names.keys()],
  );
  return pipeline(pack, createWriteStream(file, { mode: PRIVATE, flush: true }));
};

/** Unpacks into existing folders. Gzip's checksum and length expose a changed or shortened file. */
export const extractArchive = async (file: string, folder: string) => {
  const saved: string[] = [];
  const unexpected: string[] = [];
  const unpack = tar.extract({
    cwd: folder,
    strict: true,
    preserveOwner: false,
    sync: true,
    filter: (name, entry) => {
      const isExpected = 'type' in entry && entry.type === 'File' && ENTRY_NAME.test(name);
      (isExpected ? saved : unexpected).push(name);
      entry.mode = PRIVATE;
      return isExpected;
    },
  });
  // Unzipped here, since tar stops at its own end marker and would never reach gzip's checksum.
  await new Promise<void>((resolve, reject) => {
    unpack.on('error', reject);
    pipeline(createReadStream(file), createGunzip(), async (chunks: AsyncIterable<Buffer>) => {
      for await (const chunk of chunks) unpack.write(chunk);
      unpack.end();
    }).then(resolve, reject);
  });
  if (unexpected.length > 0) throw new Error(`Unexpected entries: ${unexpected.join(', ')}`);

  for (const name of saved) {
    const handle = await open(path.join(folder, name));
    await handle.sync().finally(() => handle.close());
  }
};
