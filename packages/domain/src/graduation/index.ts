export * from './graduation';
