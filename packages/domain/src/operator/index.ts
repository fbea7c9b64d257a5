export * from './limits';
export * from './log-labels';
export type * from './replies';
export * from './schemas';
