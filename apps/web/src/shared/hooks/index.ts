export * from './useDebouncedValue';
export * from './useDismissal';
export * from './useGoBack';
export * from './useIsHydrated';
export * from './useIsNarrow';
export * from './useRowsInPlace';
export * from './useScreenInAddress';
