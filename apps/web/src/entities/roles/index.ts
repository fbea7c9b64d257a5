export * from './api/role-queries';
export * from './model/role-writes';
