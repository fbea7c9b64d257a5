export * from './ui/DangerZoneCard';
export * from './ui/EmailCard';
export * from './ui/LastingAddressNotice';
export * from './ui/MyDataCard';
export * from './ui/NameCard';
export * from './ui/NotificationsCard';
export * from './ui/PasswordCard';
