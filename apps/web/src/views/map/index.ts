export * from './ui/TeamMapPage';
