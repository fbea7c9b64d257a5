export * from './ui/OwnershipRequests';
export * from './ui/lazy-dialogs';
