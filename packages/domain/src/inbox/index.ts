export * from './conversation';
export * from './message-schema';
export * from './starters';
