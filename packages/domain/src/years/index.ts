export * from './class-year';
export * from './seasons';
export * from './year-span';
