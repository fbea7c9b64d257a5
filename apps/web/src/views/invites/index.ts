export * from './ui/DeadInvitePage';
export * from './ui/InvitePage';
export * from './ui/InvitePosterPage';
