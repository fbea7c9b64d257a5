import { PassThrough, Readable } from 'node:stream';
import { ReadableStream as NodeStream } from 'node:stream/web';

import { ZipFile } from 'yazl';

import { log } from '../../platform/runtime';

export interface ArchiveFile {
  path: string;
  /** Not read until the download has reached it. */
  content: AsyncIterable<string | Uint8Array> | Iterable<string>;
}

/** A zip that is written as fast as it is read. A failure breaks the download, so none looks whole. */
export const zipOf = (files: ArchiveFile[]) => {
  const zip = new ZipFile();
  const output = zip.outputStream.pipe(new PassThrough());
  const fail = (error: Error) => {
    log.error({ err: error }, 'Could not finish an archive');
    output.destroy();
  };
  zip.on('error', fail);
  for (const { path, content } of files) {
    zip.addReadStreamLazy(path, (give) =>
      give(null, Readable.from(content, { objectMode: false }).on('error', fail)),
    );
  }
  zip.end();
  return NodeStream.from(output) as ReadableStream<Uint8Array>;
};

const BATCH_SIZE = 200;

interface Batch<Id> {
  where: { id?: { gt: Id } };
  orderBy: { id: 'asc' };
  take: number;
}

/** Every row of a list, a few at a time, with no connection held in between. */
export const inBatches = async function* <Id, Row extends { id: Id }>(
  read: (batch: Batch<Id>) => Promise<Row[]>,
) {
  let last: Row | undefined;
  do {
    const where = last ? { id: { gt: last.id } } : {};
    const rows = await read({ where, orderBy: { id: 'asc' }, take: BATCH_SIZE });
    yield* rows;
    last = rows[BATCH_SIZE - 1];
  } while (last);
};

const toJson = (value: unknown) => JSON.stringify(value, null, 2);

export const jsonFile = (path: string, read: () => Promise<unknown>): ArchiveFile => ({
  path,
  content: (async function* () {
    yield `${toJson(await read())}\n`;
  })(),
});

/** For a list that a person can make as long as they like. */
export const jsonListFile = (
  path: string,
  read: (batch: Batch<string>) => Promise<{ id: string }[]>,
): ArchiveFile => ({
  path,
  content: (async function* () {
    let separator = '';
    yield '[';
    for await (const row of inBatches(read)) {
      yield `${separator}\n${toJson(row)}`;
      separator = ',';
    }
    yield '\n]\n';
  })(),
});
