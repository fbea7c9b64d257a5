export * from './press';
export * from './useWrite';
export { noteTapMovesPage } from './second-tap';
