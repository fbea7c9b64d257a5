export * from './ui/JobBoardPage';
