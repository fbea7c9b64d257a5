export * from './ui/InviteCodePage';
