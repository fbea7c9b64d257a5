export * from './api/job-queries';
export * from './model/job-writes';
