export * from './api/invite-queries';
export * from './lib/save-qr-code';
export * from './model/invite-writes';
export * from './ui/InviteCode';
export * from './ui/InvitedTeamCard';
export * from './ui/QrCode';
