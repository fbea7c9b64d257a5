export * from './get-achievements';
