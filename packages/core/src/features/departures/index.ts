export * from './delete-team';
export * from './end-membership';
export * from './erase-team';
export * from './leave-team';
export * from './let-back-in';
export * from './list-removals';
export * from './remove-member';
