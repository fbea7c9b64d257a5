export * from './ui/LogPage';
