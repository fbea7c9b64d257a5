export * from './model/early-access-writes';
