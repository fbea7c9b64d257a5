export * from './ui/InviteButton';
