export * from './ui/ReportsPage';
