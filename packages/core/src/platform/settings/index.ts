export * from './parse-settings';
export * from './settings';
