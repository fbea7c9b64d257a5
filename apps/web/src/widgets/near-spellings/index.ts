export * from './ui/NearSpellings';
