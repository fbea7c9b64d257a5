export * from './define-team-memo';
