export * from './term-condition';
