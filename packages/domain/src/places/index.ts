export * from './canadian-provinces';
export * from './distance';
export * from './place';
export type { Region } from './region';
export * from './us-states';
export * from './metros';
