export * from './ui/CreateTeamButton';
export * from './ui/WaitlistButton';
export { EarlyAccessDialog } from './ui/lazy-dialogs';
