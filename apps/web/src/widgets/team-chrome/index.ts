export * from './ui/TeamHeader';
export * from './ui/TeamNav';
export * from './ui/BelowHeader';
