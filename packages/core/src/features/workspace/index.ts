export * from './get-pulse';
export * from './get-waiting';
export * from './get-workspace';
