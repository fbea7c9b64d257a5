export * from './download-guide';
export * from './get-guide-team';
