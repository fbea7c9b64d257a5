export * from './api/invitation-queries';
export * from './api/link-queries';
export * from './model/invitation-writes';
export * from './model/link-writes';
