export * from './bundled-schools';
export * from './choose-school';
export * from './school-words';
export * from './search-schools';
