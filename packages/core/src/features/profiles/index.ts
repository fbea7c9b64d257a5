export * from './add-membership';
export * from './edit-profile';
export * from './get-my-profile';
export * from './get-starter-profile';
export * from './pin-place';
export * from './profile-columns';
export * from './stored-profile';
export * from './update-profile';
