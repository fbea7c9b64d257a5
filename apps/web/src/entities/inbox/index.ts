export * from './api/inbox-queries';
export * from './model/inbox-writes';
export * from './model/useMarkRead';
