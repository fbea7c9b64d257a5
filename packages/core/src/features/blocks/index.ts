export * from './block-checks';
export * from './list-blocks';
export * from './set-block';
