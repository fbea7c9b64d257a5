export * from './get-map-origins';
export * from './get-team-map';
export * from './roster-layer';
