export * from './model/special-feature-writes';
