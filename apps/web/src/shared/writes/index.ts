export * from './press';
export * from './useWrite';
