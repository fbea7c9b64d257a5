export * from './job-post';
export * from './job-post-schema';
