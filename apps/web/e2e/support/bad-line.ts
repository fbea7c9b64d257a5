import type { Page } from '@playwright/test';

/** What Chromium logs for a request that these cut off. */
export const CUT_OFF = /net::ERR_FAILED/;

const onNextWrite = (page: Page, url: string, handle) => {
  const once = async (route) => {
    if (route.request().method() === 'GET' || once.isSpent) return route.fallback();
    once.isSpent = true;
    await handle(route);
  };
  return page.route(url, once);
};

/** The next write to this address is stored, but its reply never arrives. */
export const loseNextReply = (page: Page, url: string) =>
  onNextWrite(page, url, (route) => route.fetch().then(() => route.abort()));

/** The next write to this address never reaches the server. */
export const loseNextRequest = (page: Page, url: string) =>
  onNextWrite(page, url, (route) => route.abort());

/** Holds the next write to this address, and gives the way to let it through. */
export const holdNextRequest = async (page: Page, url: string) => {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await onNextWrite(page, url, (route) => released.then(() => route.fallback()));
  return release;
};
