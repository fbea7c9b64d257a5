export * from './ui/ConsoleList';
export * from './ui/ConsoleTable';
export * from './ui/StageStrip';
export * from './ui/lazy-dialogs';
