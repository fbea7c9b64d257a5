export * from './ui/TeamEventsPage';
