export * from './ui/RoleBoard';
