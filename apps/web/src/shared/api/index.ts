export { writeAs } from './build-request';
export * from './download';
export * from './paged-query';
export * from './route';
export type * from './route-types';
export * from './upload';
