export * from './ui/AccountMovePage';
