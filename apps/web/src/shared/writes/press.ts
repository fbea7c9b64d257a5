import { hasErrorCode } from '@alumni/domain/errors';

import { route } from '../api';

/** A write that was sent, and may or may not have been stored. */
export interface Attempt {
  key: string;
  request: string;
}

// `randomUUID` is missing on plain http, which a team may use on its own network.
export const newWriteKey = () => crypto.getRandomValues(new Uint32Array(4)).join('-');

const checkWrite = route('GET /api/writes');

export const wasSaved = async ({ key }: Attempt) => (await checkWrite({ key })).isSaved;

const fileKeys = new WeakMap<Blob, string>();

const describe = (input: unknown) =>
  JSON.stringify([input], (_, value: unknown) => {
    if (!(value instanceof Blob)) return value;
    if (!fileKeys.has(value)) fileKeys.set(value, newWriteKey());
    return fileKeys.get(value);
  });

/**
 * One intention of a person's, with the key by which the server recognises its retries. Asking for
 * anything else, or asking again once it has succeeded, is a new intention with a new key.
 */
export class Press {
  #attempt: Attempt | undefined;
  #inFlight: Promise<unknown> | undefined;
  #listener: (() => void) | undefined;

  get attempt() {
    return this.#attempt;
  }

  /** Takes up an attempt that a draft kept, or with none, starts afresh. */
  resume(attempt?: Attempt) {
    this.#attempt = attempt;
    this.#inFlight = undefined;
    this.#listener?.();
  }

  watch(listener: (() => void) | undefined) {
    this.#listener = listener;
  }

  /** The unanswered attempt that sending this input would give up on, if any. */
  replacedBy(input: unknown) {
    return this.#attempt?.request === describe(input) ? undefined : this.#attempt;
  }

  /** A double tap joins the request in flight. With `canRetry`, a failed one keeps its key. */
  send<Output>(input: unknown, post: (key: string) => Promise<Output>, canRetry: boolean) {
    const request = describe(input);
    const isRetry = this.#attempt?.request === request;
    const attempt = (isRetry && this.#attempt) || { key: newWriteKey(), request };
    if (isRetry && this.#inFlight) return this.#inFlight as Promise<Output>;
    this.resume(attempt);

    const settle = (keepsKey: boolean) => {
      if (this.#attempt === attempt) this.resume(keepsKey ? attempt : undefined);
    };
    const sending = post(attempt.key);
    this.#inFlight = sending;
    sending.then(
      () => settle(false),
      // A refused retry keeps its key too: the attempt before it may be the one that landed.
      (error: unknown) =>
        settle(canRetry && (isRetry || hasErrorCode(error, 'timeout', 'unavailable', 'internal'))),
    );
    return sending;
  }
}
