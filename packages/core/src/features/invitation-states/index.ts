export * from './state-sql';
