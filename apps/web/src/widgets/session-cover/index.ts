export * from './ui/SessionCover';
