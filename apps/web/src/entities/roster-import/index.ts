export * from './api/import-queries';
export * from './model/import-writes';
export * from './model/useImportDraft';
