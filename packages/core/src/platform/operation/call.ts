import type { Call } from '../call';
import type { Access } from './access';

export type { Call, Cookie } from '../call';

export type RawInput = Record<string, unknown>;

export interface Operation<Output, Sent = unknown> {
  (call: Call, input?: RawInput): Promise<Output>;
  readonly access: Access;
  /** Never set: it tells the browser's compiler what to send and what comes back. */
  readonly wire?: { sent: Sent; reply: Output };
}
