export * from './api/roster-queries';
export * from './model/filter-parsers';
export * from './model/roster-writes';
export * from './model/useImport';
