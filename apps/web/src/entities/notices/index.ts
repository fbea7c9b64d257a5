export * from './api/notice-queries';
export * from './model/notice-writes';
