export * from './api/top-pick-queries';
