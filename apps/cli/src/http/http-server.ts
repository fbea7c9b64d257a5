import http from 'node:http';
import { setTimeout as sleep } from 'node:timers/promises';

import { noteRead, turnToStart } from '@alumni/core/platform/give-way';

import { createForwardingFilter } from './forwarded-headers';
import { type SecurityOptions, createSecurityHeaders } from './security-headers';

type HttpOptions = SecurityOptions & { trustedProxies: readonly string[] };

const SECOND = 1000;
const DRAIN_LIMIT_MS = 12 * SECOND;

/** Next.js answers 500 to a path whose percent-escapes are not UTF-8. */
const hasReadablePath = ({ url = '' }: http.IncomingMessage) => {
  try {
    decodeURIComponent(url.replace(/\?.*/s, ''));
    return true;
  } catch {
    return false;
  }
};

const teamAskedFor = ({ url = '' }: http.IncomingMessage) =>
  /^\/(?:api\/teams|team)\/([\da-f-]{36})/i.exec(url)?.[1]?.toLowerCase() ?? null;

const refuseAddress = (response: http.ServerResponse) =>
  response
    .writeHead(400, { 'Content-Type': 'text/plain' })
    .end('That address is not valid. Please check the link and try again.');

/** The one door into the app: every request gets its real client address and our headers. */
export const createHttpServer = (options: HttpOptions, handle: http.RequestListener) => {
  const filterForwarding = createForwardingFilter(options.trustedProxies);
  const setSecurityHeaders = createSecurityHeaders(options);
  let openRequests = 0;
  const finishRequest = () => openRequests--;

  const handleRead = async (request: http.IncomingMessage, response: http.ServerResponse) => {
    const teamId = teamAskedFor(request);
    response.on('close', noteRead(teamId));
    if (teamId) await turnToStart(teamId);
    if (!response.destroyed) handle(request, response);
  };

  const server = http.createServer(
    // Idle connections outlast a proxy's (Caddy keeps them two minutes), and a slow upload is not cut off.
    { keepAliveTimeout: 125 * SECOND, requestTimeout: 900 * SECOND },
    (request, response) => {
      const peer = request.socket.remoteAddress;
      if (!peer) return void response.destroy();

      openRequests++;
      response.on('close', finishRequest);
      if (!server.listening) response.setHeader('Connection', 'close');
      filterForwarding(request.headers, peer);
      // Next.js does not tell a layout which page is wanted, and the team guard must lead back to it.
      request.headers['x-requested-path'] = request.url;
      setSecurityHeaders(request, response);
      if (!hasReadablePath(request)) refuseAddress(response);
      else if (request.method === 'GET') void handleRead(request, response);
      else handle(request, response);
    },
  );
  server.setTimeout(180 * SECOND);
  // Node accepts one connection in each turn of its loop, so others may be waiting unseen behind this.
  // They get only the next turn: a backlog opens connections, and longer rests would feed it.
  server.on('connection', () => {
    const done = noteRead(null);
    setImmediate(() => setImmediate(done));
  });

  /** Takes no new connections, and lets requests under way finish. */
  const drain = async () => {
    server.close();
    const deadline = Date.now() + DRAIN_LIMIT_MS;
    while (openRequests > 0 && Date.now() < deadline) await sleep(20);
    server.closeAllConnections();
  };

  return { server, drain };
};
