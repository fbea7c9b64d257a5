export * from './addressed-to';
export * from './delete-announcement';
export * from './list-announcements';
export * from './mark-announcements-read';
export * from './post-announcement';
export * from './write-to-group';
