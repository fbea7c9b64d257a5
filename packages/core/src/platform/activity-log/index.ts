export * from './record-in-log';
