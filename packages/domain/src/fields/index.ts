export { SEARCH_MAX_LENGTH } from '../search';
export * from './email';
export * from './ids';
export * from './link';
export * from './name';
export * from './phone';
export * from './place';
export * from './text';
export * from './year';
