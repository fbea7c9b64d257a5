export * from './api/invitation-queries';
export * from './model/invitation-writes';
