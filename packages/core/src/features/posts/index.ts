export * from './post-rules';
