export * from './delete-job-post';
export * from './edit-job-post';
export * from './list-job-posts';
export * from './post-job';
