export * from './model/guide-writes';
