export * from './find-disciplines';
export * from './non-answers';
export * from './pastimes';
