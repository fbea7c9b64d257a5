export * from './leave-notice';
export * from './own-notices';
