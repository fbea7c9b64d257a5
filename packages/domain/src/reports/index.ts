export * from './report';
export * from './report-schema';
