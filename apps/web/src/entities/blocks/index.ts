export * from './api/block-queries';
export * from './model/block-writes';
