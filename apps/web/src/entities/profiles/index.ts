export * from './api/profile-queries';
export * from './model/profile-writes';
