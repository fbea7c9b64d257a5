export * from './ui/DeadInvitePage';
export * from './ui/InvitePosterPage';
