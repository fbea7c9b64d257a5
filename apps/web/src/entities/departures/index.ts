export * from './api/departure-queries';
export * from './model/departure-writes';
export * from './model/useExitTeam';
