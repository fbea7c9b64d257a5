export * from './conversation';
export * from './message-schema';
export * from './plain-starters';
export * from './starters';
