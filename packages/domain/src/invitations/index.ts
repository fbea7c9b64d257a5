export * from './limits';
export * from './pasted-people';
export * from './personal-link';
export * from './schemas';
export * from './sending';
export * from './split-name';
export * from './states';
