export * from './blank-answers';
export * from './employers';
export * from './find-disciplines';
export * from './non-answers';
export * from './pastimes';
export * from './usual-names';
