export * from './send-feedback';
