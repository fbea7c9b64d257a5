export * from './api/console-queries';
export * from './model/console-writes';
export * from './model/list-filters';
export * from './model/useConsoleList';
export * from './ui/CodeStatusBadge';
export * from './ui/ConsoleConfirmDialog';
