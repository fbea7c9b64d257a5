export * from './api/event-queries';
export * from './model/event-filters';
export * from './model/event-writes';
