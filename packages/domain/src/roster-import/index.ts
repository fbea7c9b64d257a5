export * from './choices';
export * from './choices-schema';
export * from './preview';
