export * from './ui/CoveredSession';
