export * from './ui/AccountsPage';
