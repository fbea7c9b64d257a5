export * from './closest-search';
export * from './search-sql';
