export * from './is-same';
