export * from './export-account';
