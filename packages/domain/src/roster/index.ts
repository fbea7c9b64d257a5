export * from './columns';
export * from './match';
export * from './person-name';
export * from './record';
export * from './roster-schemas';
export * from './same-person';
export * from './selection';
export * from './tidy';
