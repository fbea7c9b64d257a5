export * from './BackClosesOverlays';
export * from './Link';
export * from './LoadingBar';
export * from './NavigationProvider';
export * from './useDestination';
export * from './dynamic';
export { useDrawLimit } from './useDrawLimit';
