export * from './model/useRosterList';
export * from './model/useSelection';
export * from './ui/BulkActions';
export * from './ui/RecordDialog';
export * from './ui/lazy-dialogs';
export * from './ui/MissingActions';
export * from './ui/SearchNotes';
