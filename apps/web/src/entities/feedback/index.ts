export * from './model/feedback-writes';
