export * from './define-reindex';
