export * from './event';
export * from './event-schema';
export * from './event-time';
export * from './wall-clock';
