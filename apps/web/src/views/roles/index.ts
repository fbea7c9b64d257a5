export * from './ui/TeamRolesPage';
