export * from './ui/ConsoleTeamsPage';
