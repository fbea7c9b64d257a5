export { closeTables } from './close-tables';
export * from './migrate';
