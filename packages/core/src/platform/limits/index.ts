export * from './define-limit';
export * from './guesses';
