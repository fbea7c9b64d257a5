export * from './feedback-schema';
export * from './limits';
