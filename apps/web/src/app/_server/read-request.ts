import { parse } from 'node:querystring';

import type { NextRequest } from 'next/server';

import type { RawInput } from '@alumni/core/platform/operation';
import { AppError } from '@alumni/domain/errors';

const MEGABYTE = 1024 * 1024;
const JSON_LIMIT = MEGABYTE;
/** Far past any form. Deeper nesting would overflow the stack of whatever walks the input. */
const JSON_DEPTH_LIMIT = 10;
/** Room for the part headers around a file of exactly the stated limit. */
const MULTIPART_OVERHEAD = 16 * 1024;

const unreadable = () =>
  new AppError('invalid', 'The request could not be read. Please try again.');

/** Refuses on the declared length, and stops reading a body that declared none or lied. */
const readWithin = async <Value>(
  request: Request,
  limit: number,
  read: (body: Response) => Promise<Value>,
) => {
  const tooLarge = () =>
    new AppError(
      'too_large',
      `That is too large. The limit is ${Math.round(limit / MEGABYTE)} MB.`,
    );
  if (Number(request.headers.get('content-length')) > limit) throw tooLarge();

  let received = 0;
  const counter = new TransformStream<Uint8Array, Uint8Array>({
    transform: (chunk, stream) => {
      received += chunk.length;
      if (received > limit) stream.error(tooLarge());
      else stream.enqueue(chunk);
    },
  });
  const headers = { 'content-type': request.headers.get('content-type') ?? '' };
  return read(new Response(request.body?.pipeThrough(counter), { headers })).catch(() => {
    throw received > limit ? tooLarge() : unreadable();
  });
};

/** A key that is repeated gives a list. */
export const readQuery = (request: NextRequest): RawInput => parse(request.nextUrl.search.slice(1));

const nestsWithin = (value: unknown, depth: number): boolean =>
  typeof value !== 'object' ||
  value === null ||
  (depth > 0 && Object.values(value).every((inner) => nestsWithin(inner, depth - 1)));

export const readJson = (request: Request): Promise<RawInput> =>
  readWithin(request, JSON_LIMIT, async (body) => {
    const value: unknown = JSON.parse((await body.text()) || '{}');
    if (typeof value !== 'object' || value === null || Array.isArray(value)) throw unreadable();
    if (!nestsWithin(value, JSON_DEPTH_LIMIT)) throw unreadable();
    return value as RawInput;
  });

export const readMultipart = (request: Request, limit: number): Promise<RawInput> =>
  readWithin(request, limit + MULTIPART_OVERHEAD, async (body) =>
    Object.fromEntries(await body.formData()),
  );

export const readRetryKey = (request: Request): string | undefined =>
  request.headers.get('idempotency-key') ?? undefined;

/** A client that weighs its encodings is left to Next.js, which negotiates in full. */
export const acceptsGzip = (request: Request): boolean =>
  /\bgzip\s*(,|$)/.test(request.headers.get('accept-encoding') ?? '');
