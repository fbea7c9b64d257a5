export * from './ui/TeamLog';
