export * from './list-log';
