export * from './is-same';
export * from './merge-edits';
export * from './open-edit';
export * from './unseen-saves';
