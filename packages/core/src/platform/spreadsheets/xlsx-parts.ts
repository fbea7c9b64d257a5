import { SaxesParser } from 'saxes';
import { type Entry, fromBufferPromise } from 'yauzl';

import { AppError } from '@alumni/domain/errors';

import { giveWay } from '../give-way';
import { UnreadableFile, tooLarge } from './sheet';

const MEGABYTE = 1024 * 1024;
const MOST_UNPACKED_MEGABYTES = 100;
const MOST_PARTS = 5000;
/** Far past what a spreadsheet writes. The parser holds an unfinished element, and all open ones. */
const XML_LIMITS = { elementLength: MEGABYTE, depth: 50 };

export const damagedWorkbook = () =>
  new UnreadableFile(
    'This file is damaged, or is not an Excel workbook (.xlsx). Open it in your spreadsheet, and save it again as .xlsx or CSV.',
  );

const explain = (error: unknown): never => {
  throw error instanceof AppError ? error : damagedWorkbook();
};

export interface XmlVisitor {
  open?: (tag: string, attributes: Record<string, string | undefined>) => void;
  /** With the text that stands directly before the closing tag. */
  close?: (tag: string, text: string) => void;
}

export type ReadPart = (path: string | undefined, visitor: XmlVisitor) => Promise<void>;

const withoutPrefix = (name: string) => name.slice(name.indexOf(':') + 1);

const walkXml = async (chunks: AsyncIterable<string>, { open, close }: XmlVisitor) => {
  const parser = new SaxesParser({ position: false, xmlns: false });
  const at = { depth: 0, text: '', sinceClose: 0 };
  parser.on('opentag', ({ name, attributes }) => {
    if (++at.depth > XML_LIMITS.depth) throw damagedWorkbook();
    at.text = '';
    open?.(withoutPrefix(name), attributes);
  });
  for (const kind of ['text', 'cdata'] as const) parser.on(kind, (text) => (at.text += text));
  parser.on('closetag', ({ name }) => {
    at.depth--;
    at.sinceClose = 0;
    close?.(withoutPrefix(name), at.text);
    at.text = '';
  });
  for await (const chunk of chunks) {
    at.sinceClose += chunk.length;
    if (at.sinceClose > XML_LIMITS.elementLength) throw damagedWorkbook();
    parser.write(chunk);
    await giveWay();
  }
  parser.close();
};

/**
 * A workbook is a zip of XML parts. Each is streamed, so none is held whole or holds up other
 * requests. The unzipper fails a part that outgrows its stated size.
 */
export const openParts = async (bytes: Buffer): Promise<ReadPart> => {
  const zip = await fromBufferPromise(bytes).catch(explain);
  const entries = new Map<string | undefined, Entry>();
  const list = async () => {
    if (zip.entryCount > MOST_PARTS) throw damagedWorkbook();
    for await (const entry of zip.eachEntry()) entries.set(entry.fileName.toLowerCase(), entry);
  };
  await list().catch(explain);

  let unpacked = 0;
  return async (path, visitor) => {
    const entry = entries.get(path?.toLowerCase());
    if (!entry) return;
    unpacked += entry.uncompressedSize;
    if (unpacked > MOST_UNPACKED_MEGABYTES * MEGABYTE)
      throw tooLarge(`${MOST_UNPACKED_MEGABYTES} MB once a workbook is unpacked`);
    await zip
      .openReadStreamPromise(entry)
      .then((stream) => walkXml(stream.setEncoding('utf8'), visitor))
      .catch(explain);
  };
};
