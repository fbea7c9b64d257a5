export * from './api/event-queries';
export * from './model/event-filters';
export * from './model/event-writes';
export * from './model/until-next-ends';
