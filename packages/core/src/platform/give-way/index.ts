export { giveWay, noteRead } from './give-way';
export * from './turn-to-start';
