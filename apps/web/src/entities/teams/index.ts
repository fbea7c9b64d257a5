export * from './api/team-queries';
export * from './api/team-query';
export * from './model/team-writes';
export * from './ui/PlanSummary';
export * from './ui/TeamBanner';
export * from './ui/TeamCrest';
