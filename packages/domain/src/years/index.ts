export * from './class-standing';
export * from './class-year';
export * from './seasons';
export * from './year-span';
export { STILL_PLAYING } from './season-runs';
