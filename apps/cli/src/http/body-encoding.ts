import type { ServerResponse } from 'node:http';

import { BODY_ENCODING_HEADER } from '@alumni/core/platform/operation';

/** Renames the header as it is set, so that Next.js sees it in time and does not compress twice. */
export const restoreBodyEncoding = (response: ServerResponse): void => {
  const setHeader = response.setHeader.bind(response);
  response.setHeader = (name, value) =>
    setHeader(name === BODY_ENCODING_HEADER ? 'content-encoding' : name, value);
};
