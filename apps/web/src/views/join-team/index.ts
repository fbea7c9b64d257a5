export { starterFrom } from './model/starter';
export * from './ui/JoinProfilePage';
export * from './ui/RemovedPage';
export * from './ui/WaitingPage';
