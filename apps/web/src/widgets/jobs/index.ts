export * from './ui/JobPostCard';
export * from './ui/JobPostFormDialog';
