export * from './claim-schemas';
export * from './claims';
