export * from './api/announcement-queries';
export * from './model/announcement-writes';
export * from './model/useMarkAnnouncementsRead';
