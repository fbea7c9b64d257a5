export * from './model/profile-writes';
