export * from './ui/DeadInvitePage';
