export * from './load';
export type * from './page-props';
export * from './refusal';
export * from './Seeded';
export * from './operator';
export * from './public-page';
export * from './invite';
