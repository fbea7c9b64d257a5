export * from './api/joining-queries';
export * from './model/joining-writes';
