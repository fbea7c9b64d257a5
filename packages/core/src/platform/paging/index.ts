export * from './cursor';
export * from './listing';
export * from './newest-first';
