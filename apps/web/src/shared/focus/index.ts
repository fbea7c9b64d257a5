export * from './focus-content';
