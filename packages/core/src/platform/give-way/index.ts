export * from './give-way';
export * from './turn-to-start';
