export * from './api/report-queries';
export * from './model/report-writes';
export * from './ui/ReportCard';
