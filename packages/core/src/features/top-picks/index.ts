export * from './list-top-picks';
