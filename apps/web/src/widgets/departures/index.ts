export * from './ui/DeleteTeamButton';
export * from './ui/RemovedPeople';
export * from './ui/lazy-dialogs';
