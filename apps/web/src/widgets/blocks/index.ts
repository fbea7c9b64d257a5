export * from './ui/BlockOrReport';
export * from './ui/BlockedPeople';
