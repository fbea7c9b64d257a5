export * from './special-features';
