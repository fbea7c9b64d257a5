export * from './api/achievement-queries';
