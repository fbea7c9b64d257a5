import { parse } from 'node:querystring';

import type { NextRequest } from 'next/server';

import { type RawInput, withDeadline } from '@alumni/core/platform/operation';
import { AppError } from '@alumni/domain/errors';

const MEGABYTE = 1024 * 1024;
const JSON_LIMIT = MEGABYTE;
/** Far past any form. Deeper nesting would overflow the stack of whatever walks the input. */
const JSON_DEPTH_LIMIT = 10;
/** Room for the part headers around a file of exactly the stated limit. */
const MULTIPART_OVERHEAD = 16 * 1024;

const STALL_MS = 30_000;

const unreadable = (): never => {
  throw new AppError('invalid', 'The request could not be read. Please try again.');
};

/**
 * Hands a body over piece by piece, and gives its size. It refuses on the declared length, and
 * stops reading a body that declared none or lied, or whose sender has gone silent.
 */
const receive = async (request: Request, limit: number, take: (chunk: Uint8Array) => unknown) => {
  const tooLarge = () =>
    new AppError(
      'too_large',
      `That is too large. The limit is ${Math.round(limit / MEGABYTE)} MB.`,
    );
  if (Number(request.headers.get('content-length')) > limit) throw tooLarge();

  const reader = request.body?.getReader();
  let size = 0;
  while (reader) {
    const { done, value } = await withDeadline(reader.read().catch(unreadable), STALL_MS);
    if (done) break;
    size += value.length;
    if (size > limit) throw tooLarge();
    await take(value);
  }
  return size;
};

/** A key that is repeated gives a list. */
export const readQuery = (request: NextRequest): RawInput => parse(request.nextUrl.search.slice(1));

const nestsWithin = (value: unknown, depth: number): boolean =>
  typeof value !== 'object' ||
  value === null ||
  (depth > 0 && Object.values(value).every((inner) => nestsWithin(inner, depth - 1)));

const parseJson = (text: string): unknown => {
  try {
    return JSON.parse(text || '{}');
  } catch {
    return unreadable();
  }
};

export const readJson = async (request: Request): Promise<RawInput> => {
  const chunks: Uint8Array[] = [];
  await receive(request, JSON_LIMIT, (chunk) => chunks.push(chunk));
  const value = parseJson(new TextDecoder().decode(Buffer.concat(chunks)));
  const isForm = typeof value === 'object' && value !== null && !Array.isArray(value);
  return isForm && nestsWithin(value, JSON_DEPTH_LIMIT) ? (value as RawInput) : unreadable();
};

export const receiveMultipart = (
  request: Request,
  limit: number,
  take: (chunk: Uint8Array) => Promise<void>,
) => receive(request, limit + MULTIPART_OVERHEAD, take);

export const parseMultipart = async (request: Request, body: Uint8Array<ArrayBuffer>) => {
  const headers = { 'content-type': request.headers.get('content-type') ?? '' };
  return Object.fromEntries(await new Response(body, { headers }).formData().catch(unreadable));
};

export const readRetryKey = (request: Request): string | undefined =>
  request.headers.get('idempotency-key') ?? undefined;

/** The same test as in next.config.js. A client that weighs its encodings is left to Next.js. */
export const acceptsGzip = (request: Request): boolean =>
  /\bgzip\s*(,|$)/.test(request.headers.get('accept-encoding') ?? '');
