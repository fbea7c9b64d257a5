export * from './seal';
export * from './sign';
export * from './tokens';
