export * from './ui/FilterSheet';
