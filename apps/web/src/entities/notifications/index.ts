export * from './model/notification-writes';
