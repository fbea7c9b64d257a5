import { isIPv6 } from 'node:net';

import next from 'next';

import { log } from '@alumni/core/platform/runtime';
import { settings } from '@alumni/core/platform/settings';

import { fromRoot } from '../../bin/run.js';
import { onShutdown } from '../../bin/shutdown.js';
import { createHttpServer } from '../http/http-server';
import { listen } from '../http/listen';
import { createVideoServer } from '../http/serve-video';

export const startWeb = async (dev: boolean) => {
  const { host, port } = settings();
  const dir = fromRoot('apps/web');
  process.chdir(dir);
  // Where Next.js calls itself after a server action; behind an https proxy it would guess wrong.
  process.env.__NEXT_PRIVATE_ORIGIN = `http://${isIPv6(host) ? `[${host}]` : host}:${port}`;

  const app = next({ dev, dir, hostname: host, port });
  await app.prepare();
  onShutdown(() => app.close());

  const serveVideo = createVideoServer(settings());
  const handle = app.getRequestHandler();
  const { server, drain } = createHttpServer({ ...settings(), dev }, (request, response) => {
    if (serveVideo(request, response)) return;
    handle(request, response).catch((error: unknown) => {
      log.error({ err: error }, 'A request failed outside the app');
      response.destroy();
    });
  });
  await listen(server, { host, port });
  onShutdown(drain);
};
