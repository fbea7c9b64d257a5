export * from './api/ownership-queries';
export * from './model/ownership-writes';
export * from './ui/ClaimFacts';
