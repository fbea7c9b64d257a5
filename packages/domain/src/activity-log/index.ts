export * from './log-actions';
export * from './log-entries';
