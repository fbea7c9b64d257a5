import { promisify } from 'node:util';
import { gzip } from 'node:zlib';

import { stringifySetCookie } from 'cookie';

import { type Cookie, FileReply } from '@alumni/core/platform/operation';
import { settings } from '@alumni/core/platform/settings';
import { type AppError, ERROR_STATUS, type ErrorBody } from '@alumni/domain/errors';

import { encodeShared } from './encode-shared';

type Header = [name: string, value: string];

const cookieHeader = ({ name, value, lifetime }: Cookie): Header => [
  'set-cookie',
  stringifySetCookie({
    name,
    value,
    maxAge: Math.round(lifetime / 1000),
    path: '/',
    httpOnly: true,
    sameSite: 'lax',
    secure: settings().appUrl.startsWith('https:'),
  }),
];

const jsonHeaders = (cookies: Cookie[]): Header[] => [
  ['content-type', 'application/json'],
  ['cache-control', 'no-store'],
  ...cookies.map(cookieHeader),
];

const jsonReply = (body: unknown, status: number, cookies: Cookie[]) =>
  new Response(JSON.stringify(body), { status, headers: jsonHeaders(cookies) });

/** The fastest level takes a third of the usual one's time, for a quarter more bytes. */
const compress = (bytes: Uint8Array) =>
  promisify(gzip)(bytes, {
    level: 1,
    // Room for the whole result, or each 16 KB of it is another trip to the thread pool.
    chunkSize: 1024 + Math.ceil(bytes.length / 3),
  });

type Bytes = Buffer<ArrayBuffer> | Promise<Buffer<ArrayBuffer>>;

const kept = { plain: new WeakMap<object, Bytes>(), gzip: new WeakMap<object, Bytes>() };

/** Next.js compresses every reply afresh. This keeps what was sent for as long as the output lives. */
export const repeatedReply = async (output: object, cookies: Cookie[], asGzip: boolean) => {
  const sent = kept[asGzip ? 'gzip' : 'plain'];
  if (!sent.has(output))
    sent.set(output, asGzip ? compress(encodeShared(output)) : encodeShared(output));
  return new Response(await sent.get(output), { headers: jsonHeaders(cookies) });
};

export const gzipped = async (reply: Response) =>
  new Response(await compress(new Uint8Array(await reply.arrayBuffer())), reply);

const fileReply = (
  { file: { body, contentType, saveAs, keepFor } }: FileReply,
  cookies: Cookie[],
) => {
  const headers: Header[] = [
    ['content-type', contentType],
    ['cache-control', keepFor ? `private, max-age=${keepFor / 1000}` : 'no-store'],
    ...cookies.map(cookieHeader),
  ];
  if (saveAs)
    headers.push([
      'content-disposition',
      `attachment; filename="${saveAs.replace(/[^\w.-]/g, '_')}"`,
    ]);
  // Given text, Response makes two slower passes over it.
  return new Response(typeof body === 'string' ? Buffer.from(body) : body, { headers });
};

export const successReply = (output: unknown, cookies: Cookie[]): Response =>
  output instanceof FileReply ? fileReply(output, cookies) : jsonReply(output ?? {}, 200, cookies);

export const failureReply = ({ code, message, fields }: AppError, cookies: Cookie[]): Response =>
  jsonReply({ error: { code, message, fields } } satisfies ErrorBody, ERROR_STATUS[code], cookies);
