export * from './ui/MemberGrid';
export * from './ui/CardPortrait';
