export * from './get-map-origins';
export * from './get-team-map';
