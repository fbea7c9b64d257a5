import { withQuery } from '../routes';
import { fillAddress, writeHeaders } from './build-request';
import { STALL_TIMEOUT_MS, readReply, timedOut, unreachable } from './read-reply';
import type { InputOf, ReplyOf, RouteName, Without } from './route-types';

interface Upload {
  file: Blob;
  /** Fields too long for an address, which go in the form with the file. */
  inForm?: Record<string, string>;
  /** Called with the share sent so far, from 0 to 1. */
  onProgress?: (share: number) => void;
}

/**
 * The call that posts a file as the multipart field `file`, and its other fields in the query. It
 * times out only when it stalls, or when the server takes `replyTimeoutMs` over the whole file.
 */
export const uploadRoute =
  <Name extends RouteName>(name: Name, replyTimeoutMs = STALL_TIMEOUT_MS) =>
  (input: Without<InputOf<Name>, 'file'> & Upload, key?: string) =>
    new Promise<XMLHttpRequest>((resolve, reject) => {
      const { file, inForm = {}, onProgress, ...fields } = input;
      const { method, path, rest } = fillAddress(name, fields);
      // Unlike `fetch`, it reports how much has been sent.
      const request = new XMLHttpRequest();
      let watchdog: ReturnType<typeof setTimeout> | undefined;
      const allow = (milliseconds: number) => {
        clearTimeout(watchdog);
        watchdog = setTimeout(() => request.abort(), milliseconds);
      };
      request.upload.onprogress = ({ loaded, total }) => {
        allow(loaded < total ? STALL_TIMEOUT_MS : replyTimeoutMs);
        onProgress?.(loaded / total);
      };
      request.onload = () => resolve(request);
      request.onabort = () => reject(timedOut());
      request.onerror = () => reject(unreachable());
      request.onloadend = () => clearTimeout(watchdog);

      const form = new FormData();
      form.set('file', file);
      for (const field of Object.entries(inForm)) form.set(...field);
      request.open(method, withQuery(path, rest));
      request.responseType = 'json';
      for (const header of Object.entries(writeHeaders(key))) request.setRequestHeader(...header);
      allow(STALL_TIMEOUT_MS);
      request.send(form);
    }).then(({ status, response }) => readReply(status, response) as ReplyOf<Name>);
