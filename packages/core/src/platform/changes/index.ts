export * from './collect-changes';
export * from './read-changes';
