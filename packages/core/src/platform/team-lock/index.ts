export * from './lock-team';
