export * from './invite-secrets';
export * from './list-my-teams';
export * from './create-team';
export * from './edit-team';
export * from './find-namesake';
export * from './get-subscription';
export * from './get-team';
