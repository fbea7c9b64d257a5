export * from './useDebouncedValue';
export * from './useDismissal';
export * from './useFocusOnArrival';
export * from './useGoBack';
export * from './useIsHydrated';
export * from './useIsNarrow';
export * from './useRowsInPlace';
export * from './useScreenInAddress';
