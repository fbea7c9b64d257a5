import { buildRequest } from './build-request';
import { STALL_TIMEOUT_MS, readReply, timedOut, unreachable } from './read-reply';
import type { InputOf, Omittable, RouteName } from './route-types';

const LINK_LIFETIME_MS = 1000;

export const saveFile = (file: Blob, name: string): void => {
  const href = URL.createObjectURL(file);
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), LINK_LIFETIME_MS);
};

/** It times out only when it stalls, however slow it is. */
const receive = async (url: string, init: RequestInit) => {
  const stall = new AbortController();
  let watchdog: ReturnType<typeof setTimeout> | undefined;
  const allowMore = () => {
    clearTimeout(watchdog);
    watchdog = setTimeout(() => stall.abort(), STALL_TIMEOUT_MS);
  };
  try {
    allowMore();
    const response = await fetch(url, { ...init, signal: stall.signal });
    const reader = response.body?.getReader();
    const parts: BlobPart[] = [];
    for (let part = await reader?.read(); part?.value; part = await reader?.read()) {
      parts.push(part.value);
      allowMore();
    }
    return {
      response,
      file: new Blob(parts, { type: response.headers.get('content-type') ?? '' }),
    };
  } catch {
    throw stall.signal.aborted ? timedOut() : unreachable();
  } finally {
    clearTimeout(watchdog);
  }
};

/** The call that saves a route's file under the name it gives. Unlike a link, it throws when refused. */
export const downloadRoute =
  <Name extends RouteName>(name: Name) =>
  async (input: Omittable<InputOf<Name>>): Promise<void> => {
    const { response, file } = await receive(...buildRequest(name, input));
    if (!response.ok)
      readReply(
        response.status,
        await file
          .text()
          .then(JSON.parse)
          .catch(() => null),
      );
    const saveAs = /filename="(.*)"/.exec(response.headers.get('content-disposition') ?? '')?.[1];
    saveFile(file, saveAs ?? 'download');
  };
