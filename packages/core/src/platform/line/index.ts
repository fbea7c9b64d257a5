export * from './define-line';
