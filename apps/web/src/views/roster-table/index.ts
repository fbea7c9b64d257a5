export * from './ui/RosterTablePage';
