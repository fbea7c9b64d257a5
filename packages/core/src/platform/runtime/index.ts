export * from './database';
export * from './log';
export * from './select-prepared';
