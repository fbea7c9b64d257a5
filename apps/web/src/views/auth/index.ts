export * from './ui/AuthPage';
