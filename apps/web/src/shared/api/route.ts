import { DATABASE_TIMEOUT_MS } from '@alumni/domain/errors';

import { buildRequest } from './build-request';
import { readReply, timedOut, unreachable } from './read-reply';
import type { InputOf, Omittable, ReplyOf, RouteName } from './route-types';

/** Added to what the server waits, so that its own answer usually arrives first. */
const GRACE_MS = 1000;

/** Every failure is an `AppError` whose message can be shown as it is. */
export const fetchJson = async (
  url: string,
  init?: RequestInit,
  serverWaitsMs = DATABASE_TIMEOUT_MS,
): Promise<unknown> => {
  const signal = AbortSignal.timeout(serverWaitsMs + GRACE_MS);
  const response = await fetch(url, { ...init, signal }).catch(() => {
    throw signal.aborted ? timedOut() : unreachable();
  });
  return readReply(response.status, await response.json().catch(() => null));
};

/** The call to a route, typed by the operation it serves. A write takes the key of its press. */
export const route =
  <Name extends RouteName>(name: Name, serverWaitsMs?: number) =>
  (input: Omittable<InputOf<Name>>, key?: string) =>
    fetchJson(...buildRequest(name, input, key), serverWaitsMs) as Promise<ReplyOf<Name>>;
