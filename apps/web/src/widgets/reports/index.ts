export * from './ui/TeamReports';
export * from './ui/lazy-dialogs';
