export * from './get-invite';
export * from './get-invite-picture';
export * from './invited-team';
export * from './renew-invite';
export * from './rotate-invite';
export * from './set-approval';
