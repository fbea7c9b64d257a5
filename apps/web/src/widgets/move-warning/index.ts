export * from './ui/MoveWarning';
