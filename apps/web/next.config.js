import path from 'node:path';

/**
 * JavaScript, because Next.js would keep its whole compiler in memory to read TypeScript.
 * @type {import('next').NextConfig}
 */
const config = {
  poweredByHeader: false,
  devIndicators: false,
  turbopack: { root: path.join(import.meta.dirname, '../..') },
  // `npm test` checks the types; doing it again would only slow the first start.
  typescript: { ignoreBuildErrors: true },
  serverExternalPackages: ['pdfkit', 'fontkit'],
  experimental: {
    // Offline, a link waits for the connection. Otherwise it leads to the browser's error page.
    useOffline: true,
    // Minifying whole scripts, rather than each module, makes them a little smaller.
    turbopackMinifyBeforeChunking: false,
    // Larger scripts compress better. Any larger, and forms would no longer share their library.
    turbopackChunking: { minChunkSize: 125_000, maxMergeChunkSize: 125_000 },
  },
  images: { unoptimized: true },
  // A link cut off before its token gets the page that explains a bad one.
  redirects: () => [
    { source: '/unsubscribe', destination: '/unsubscribe/cut-off', permanent: false },
  ],
  headers: () => [
    // A browser would ask again for each letter of a search. Its address names its version.
    { source: '/icon.svg', headers: [{ key: 'cache-control', value: 'public, max-age=86400' }] },
    // The map keeps its replies compressed, and Next.js drops a Content-Encoding set by a route.
    {
      source: '/api/teams/:teamId/map',
      has: [{ type: 'header', key: 'accept-encoding', value: '.*\\bgzip\\s*(?:,.*)?' }],
      headers: [{ key: 'content-encoding', value: 'gzip' }],
    },
  ],
};

export default config;
