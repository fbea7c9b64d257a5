export * from './api/log-queries';
