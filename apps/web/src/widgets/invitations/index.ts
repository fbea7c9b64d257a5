export * from './ui/InvitePeopleButton';
export * from './ui/NudgeButton';
export * from './ui/RemindButton';
export * from './ui/SuggestedAddresses';
export * from './ui/SupplyAddressButton';
export { InvitePeopleDialog } from './ui/lazy-dialogs';
