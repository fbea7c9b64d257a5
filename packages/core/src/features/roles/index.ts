export * from './change-role';
export * from './close-claim';
export * from './list-roles';
export * from './search-promotable';
