export * from './claim-record';
