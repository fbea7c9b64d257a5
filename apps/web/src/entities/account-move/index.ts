export * from './model/move-writes';
