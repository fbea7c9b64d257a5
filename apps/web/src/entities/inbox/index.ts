export * from './api/inbox-queries';
export * from './model/inbox-writes';
export * from './model/useMarkRead';
export type { Outbox, UnsentMessage } from './model/outbox';
export * from './model/useOutbox';
