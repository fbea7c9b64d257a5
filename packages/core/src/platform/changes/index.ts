export * from './collect-changes';
