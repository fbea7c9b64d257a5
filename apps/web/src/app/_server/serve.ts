import type { NextRequest } from 'next/server';

import {
  type Call,
  type Cookie,
  type Operation,
  explainError,
  openConsole,
} from '@alumni/core/platform/operation';

import { clientAddress } from './client-address';
import { requireOwnOrigin } from './origin';
import { acceptsGzip, readJson, readQuery, readRetryKey } from './read-request';
import { uploadOf } from './read-upload';
import { failureReply, gzipped, repeatedReply, successReply } from './reply';

interface ServeOptions {
  /** The body is a multipart form of at most this many bytes. */
  uploadLimit?: number;
  /** For a write sent by mail providers, whose address alone holds all its input and authority. */
  fromAnywhere?: boolean;
  /**
   * The operation gives the very same object until its data changes, so it is encoded once. List the
   * route under `headers` in next.config.js, which says that all its replies are compressed.
   */
  repeats?: boolean;
}

interface RouteContext {
  params: Promise<Record<string, string> | undefined>;
}

/** Makes a route handler of an operation. Its input is the query or body, plus the path's parameters. */
export const serve = <Output, Sent>(
  operation: Operation<Output, Sent>,
  { uploadLimit, fromAnywhere, repeats }: ServeOptions = {},
) => {
  const handler = async (request: NextRequest, { params }: RouteContext): Promise<Response> => {
    const cookies: Cookie[] = [];
    const call: Call = {
      address: clientAddress(request.headers),
      cookies: Object.fromEntries(request.cookies.getAll().map(({ name, value }) => [name, value])),
      setCookie: (cookie) => cookies.push(cookie),
    };
    const upload = uploadLimit ? uploadOf(request, uploadLimit) : null;
    try {
      let input = readQuery(request);
      if (request.method !== 'GET' && request.method !== 'HEAD' && !fromAnywhere) {
        // Any other refusal would show that the console's route exists.
        if (operation.access === 'operator') await openConsole(call);
        requireOwnOrigin(request.headers);
        call.retryKey = readRetryKey(request);
        call.pageAccountId = request.headers.get('x-page-account') ?? undefined;
        if (upload) call.readUpload = upload.read;
        else input = await readJson(request);
      }
      const output = await operation(call, { ...input, ...(await params) });
      return repeats
        ? await repeatedReply(output as object, cookies, acceptsGzip(request))
        : successReply(output, cookies);
    } catch (error) {
      // The path is logged without its parameters, some of which are secrets.
      const reply = failureReply(
        explainError(error, `${request.method} ${routeOf(request, await params)}`),
        cookies,
      );
      return repeats && acceptsGzip(request) ? await gzipped(reply) : reply;
    } finally {
      upload?.release();
    }
  };
  return Object.assign(handler, { access: operation.access, wire: operation.wire });
};

const routeOf = (request: NextRequest, params: Record<string, string> = {}) =>
  Object.entries(params).reduce(
    (path, [name, value]) => path.replace(value, `[${name}]`),
    request.nextUrl.pathname,
  );
