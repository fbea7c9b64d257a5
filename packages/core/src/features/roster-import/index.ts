export * from './import-roster';
export * from './preview-import';
export * from './show-roster';
export * from './undo-import';
