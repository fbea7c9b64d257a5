export * from './delete-announcement';
export * from './list-announcements';
export * from './post-announcement';
