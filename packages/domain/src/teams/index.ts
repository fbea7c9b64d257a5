export * from './team-card';
export * from './team-mergers';
export * from './team';
export * from './team-schema';
export * from './team-values';
export * from './sports';
export * from './team-color';
export * from './team-look';
