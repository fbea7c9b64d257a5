export * from './closest-search';
export * from './search-sql';
export * from './near-spellings';
export * from './known-words';
