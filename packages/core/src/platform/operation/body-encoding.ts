/**
 * Next.js drops a route's own Content-Encoding. A body that is already compressed says so under
 * this name instead, and the HTTP entry gives the header its real one.
 */
export const BODY_ENCODING_HEADER = 'x-body-encoding';
