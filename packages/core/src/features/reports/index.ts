export * from './file-report';
export * from './review-reports';
