export { AnnouncementFormDialog } from './ui/lazy-dialogs';
export * from './ui/WriteToGroupButton';
