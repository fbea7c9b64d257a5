export * from './api/graduation-queries';
export * from './model/graduation-writes';
