export * from './ui/InvitePosterPage';
