export * from './lib/summary-line';
export * from './ui/ProfileFields';
export * from './ui/ProfileForm';
