export * from './ui/lazy-dialogs';
