import { createTransport } from 'nodemailer';

import { MINUTE } from '../time';

/** Exchange Online allows no more. */
export const CONNECTIONS = 3;

const LOOPBACK = /^(localhost|127(\.\d+){3}|\[::1\])$/i;

/** Without TLS the password and the letter cross the network in clear. */
export const tlsOptions = (smtpUrl: string) => {
  const { hostname, searchParams } = new URL(smtpUrl);
  const isDecided = searchParams.has('requireTLS') || searchParams.get('ignoreTLS') === 'true';
  return isDecided || LOOPBACK.test(hostname) ? {} : { requireTLS: true };
};

/** Connections that log in once and carry many mails. */
export const openTransport = (url: string) =>
  createTransport({
    url,
    ...tlsOptions(url),
    pool: true,
    maxConnections: CONNECTIONS,
    // Only for a kept connection that turns out to be closed. The outbox does all other retrying.
    maxRequeues: 1,
    idleTimeout: MINUTE,
    connectionTimeout: 20_000,
    greetingTimeout: 30_000,
    // RFC 5321 gives a server this long to accept a mail. Giving up sooner sends it twice.
    socketTimeout: 10 * MINUTE,
  });

export type Transport = ReturnType<typeof openTransport>;
