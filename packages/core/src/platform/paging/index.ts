export * from './cursor';
export * from './listing';
export * from './newest-first';
export * from './ranked-page';
