export * from './ui/InviteCodeForm';
