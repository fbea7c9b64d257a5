export * from './atlas';
export * from './framing';
export * from './map-view';
export * from './team-map';
export * from './roster-layer';
