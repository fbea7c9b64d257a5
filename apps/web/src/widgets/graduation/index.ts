export * from './ui/ClassGraduation';
export * from './ui/ProfileNudgeNotice';
